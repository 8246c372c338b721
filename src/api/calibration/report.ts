// A calibration's certificate.
import type { ReadContext } from '../form/fields';
import { asTyped, type Fact } from '../language/facts';
import { withUnit, type I18n } from '../language/labels';
import { D1250 } from '../petroleum';
import type { Block, ChartBlock, Column, Report, TableBlock } from '../reports/report';
import type { Calibration, Run } from './calibration';
import { doubtTexts } from './doubts';
import { averageFacts, headerFacts, measureFact, meterFactorName, resultFacts, settingFacts } from './facts';
import { RUN_NUMBERS } from './fields';
import { formulaLines } from './formulas';
import type { Setup } from './header';
import { obstacleOf, readCalibration, type ReadCalibration } from './read';
import { verdictReasons, verdictText, type Verdict } from './verdict';

/** What a chat message has room for. */
const MAIN_COLUMNS = ['meterFactor', 'errorPct'];

/** Readings that no run has get no column. Those under two labels, as volume and neck are, get two. */
function readingColumns(i18n: I18n, runs: readonly Run[]): (Fact | undefined)[][] {
  return RUN_NUMBERS.flatMap((name) => {
    const facts = runs.map((run) => (run[name] ? measureFact(i18n, name, run[name]) : undefined));
    const labels = new Set(facts.flatMap((fact) => fact?.label ?? []));
    return [...labels].map((label) => facts.map((fact) => (fact?.label === label ? fact : undefined)));
  });
}

function runsTable(i18n: I18n, setup: Setup, runs: readonly Run[], read: ReadCalibration): TableBlock {
  const { t } = i18n;
  const toBase = meterFactorName(setup.register, runs);
  const results = read.runs.map((figures) => resultFacts(i18n, figures!, toBase, setup.volumeUnit));
  const remarks = read.doubts.map((doubts): Fact | undefined =>
    doubts.length > 0
      ? { name: 'remark', label: t('calibration.remark'), value: t('calibration.implausible') }
      : undefined,
  );
  const columns = [
    ...readingColumns(i18n, runs),
    ...results[0].map((_, col) => results.map((facts) => facts[col])),
    ...(remarks.some(Boolean) ? [remarks] : []),
  ];
  const headings = columns.map((facts): Column => {
    const { name, label } = facts.find(Boolean)!;
    return { label, filesOnly: !MAIN_COLUMNS.includes(name) };
  });
  return {
    kind: 'table',
    title: t('calibration.runs'),
    columns: [{ label: t('report.run') }, ...headings],
    rows: runs.map((_, row) => [String(row + 1), ...columns.map((facts) => facts[row]?.value ?? '')]),
  };
}

function verdictBlock(i18n: I18n, verdict: Verdict): Block {
  const { passed } = verdict;
  const [label, text] = [i18n.t('calibration.verdict.label'), verdictText(i18n, passed)];
  const reasons = verdictReasons(i18n, verdict);
  if (passed === undefined) return { kind: 'notes', title: text, lines: reasons };
  return { kind: 'verdict', label, passed, text, reasons };
}

function chartBlock(i18n: I18n, { runs, verdict }: ReadCalibration): ChartBlock {
  const { tolerancePct, outside } = verdict!;
  return {
    kind: 'chart',
    xLabel: i18n.t('report.run'),
    yLabel: withUnit(i18n, i18n.t('calibration.errorPct'), 'pct'),
    points: runs.map((run, i) => ({
      label: String(i + 1),
      value: Number(run!.errorPct),
      outside: outside.includes(i + 1),
    })),
    tolerance: tolerancePct === undefined ? undefined : asTyped(tolerancePct, 0, 'pct'),
  };
}

function doubtBlocks(i18n: I18n, setup: Setup, runs: readonly Run[], read: ReadCalibration): Block[] {
  const { t } = i18n;
  const lines = read.doubts.flatMap((doubts, i) =>
    doubts.map((doubt) => {
      const [finding] = doubtTexts(i18n, doubt, setup, runs[i], read.runs[i]);
      return `${t('calibration.run', { number: i + 1 })}: ${finding}`;
    }),
  );
  return lines.length > 0 ? [{ kind: 'notes', title: t('calibration.hasImplausible'), lines }] : [];
}

/** A draft that could not be finished has no report either: it would show figures that are not the screen's. */
export function calibrationReport(
  i18n: I18n,
  calibration: Calibration,
  context: ReadContext,
): Report | { refusal: string } {
  const { t } = i18n;
  const { header, runs, figures, createdAt, updatedAt } = calibration;
  const read = readCalibration(header, runs, figures, context);
  const obstacle = obstacleOf(calibration, read);
  if (obstacle) return { refusal: t(`calibration.${obstacle}`) };
  const setup = read.setup!;
  const tag = header.meterTag?.trim() ?? '';
  const dates: Fact[] = [
    { name: 'createdAt', label: t('report.created'), value: { instant: createdAt } },
    { name: 'updatedAt', label: t('report.updated'), value: { instant: updatedAt } },
  ];
  const results = [...averageFacts(i18n, read.summary), ...settingFacts(i18n, read.summary)];
  return {
    title: t('calibration.certificate'),
    subject: { typed: tag },
    standard: D1250.standard,
    draft: !figures,
    fileName: ['calibration', tag, { instant: createdAt }],
    blocks: [
      { kind: 'facts', facts: [...dates, ...headerFacts(i18n, header, setup)] },
      verdictBlock(i18n, read.verdict!),
      { kind: 'facts', facts: results, prominent: true },
      runsTable(i18n, setup, runs, read),
      ...doubtBlocks(i18n, setup, runs, read),
      {
        kind: 'signatures',
        signers: [
          { role: t('calibration.inspector'), name: header.inspector?.trim() || undefined },
          { role: t('calibration.witness') },
        ],
      },
      // These come last, so that the page which is signed is the one with the figures.
      chartBlock(i18n, read),
      {
        kind: 'notes',
        title: t('report.formulas'),
        lines: formulaLines(i18n, setup, runs),
        filesOnly: true,
      },
    ],
  };
}
