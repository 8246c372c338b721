// A calibration's certificate.
import type { ReadContext } from '../form/readField';
import type { Fact } from '../language/facts';
import type { I18n } from '../language/labels';
import { D1250 } from '../petroleum';
import type { Block, Report, TableBlock } from '../reports/report';
import { tableOf } from '../reports/table';
import type { Calibration, CalibrationFigures, Run, RunWarning } from './calibration';
import { finishingCalibration } from './compute';
import { errorChart } from './errorChart';
import {
  averageFacts,
  groupFacts,
  headerFacts,
  readingFacts,
  resultFacts,
  runsName,
  settingFacts,
  summaryNotes,
} from './facts';
import { formulaLines } from './formulas';
import { repeatabilityWarning, verdictReasons, verdictText } from './verdict';
import { coefficientWarning, warningsOf, warningTexts } from './warnings';

/** What a chat message has room for. */
const IN_MESSAGE = ['createdAt', 'serialNumber', 'product', 'table', 'inspector'];
const MAIN_COLUMNS = ['meterFactor', 'errorPct', 'neckError'];

function runsTable(
  i18n: I18n,
  { basis, runs: proved }: CalibrationFigures,
  runs: readonly Run[],
  warnings: RunWarning[][],
): TableBlock {
  const { t } = i18n;
  const rows = runs.map((run, i) =>
    [
      { name: 'run', label: t('report.run'), value: String(i + 1) },
      ...readingFacts(i18n, run),
      ...resultFacts(i18n, basis, run, proved[i], runs),
      {
        name: 'remark',
        label: t('calibration.remark'),
        value: warnings[i].length > 0 ? t('calibration.implausible') : '',
      },
    ].map((fact) => ({ ...fact, main: MAIN_COLUMNS.includes(fact.name) })),
  );
  return { ...tableOf(rows), title: t('calibration.runs') };
}

function verdictBlock(i18n: I18n, figures: CalibrationFigures): Block {
  const { passed } = figures.verdict;
  const [label, text] = [i18n.t('calibration.verdict.label'), verdictText(i18n, passed)];
  const warning = repeatabilityWarning(i18n, figures);
  const reasons = [
    ...verdictReasons(i18n, figures),
    ...(warning ? [warning] : []),
    ...summaryNotes(i18n, figures),
  ];
  if (passed === undefined) return { kind: 'notes', title: text, lines: reasons, prominent: true };
  return { kind: 'verdict', label, passed, text, reasons };
}

function groupBlocks(i18n: I18n, { groups, basis }: CalibrationFigures): Block[] {
  const label = i18n.t('calibration.runs');
  const rows = groups?.map((group) => [
    { name: 'runs', label, value: runsName(i18n, group.runs) },
    ...groupFacts(i18n, group, basis),
  ]);
  return rows ? [tableOf(rows)] : [];
}

function warningBlocks(
  i18n: I18n,
  figures: CalibrationFigures,
  runs: readonly Run[],
  warnings: RunWarning[][],
): Block[] {
  const { t } = i18n;
  const lines = warnings.flatMap((ofRun, i) =>
    ofRun.map((warning) => {
      const [finding] = warningTexts(i18n, warning, figures.basis, runs[i], figures.runs[i]);
      return `${t('calibration.run', { number: i + 1 })}: ${finding}`;
    }),
  );
  const ofCoefficient = coefficientWarning(i18n, figures.basis);
  if (ofCoefficient) lines.unshift(ofCoefficient[0]);
  return lines.length > 0 ? [{ kind: 'notes', title: t('calibration.hasImplausible'), lines }] : [];
}

/** A draft that could not be finished has no report either: it would show figures that are not the screen's. */
export function calibrationReport(
  i18n: I18n,
  calibration: Calibration,
  context: ReadContext,
): Report | { problem: string } {
  const { t } = i18n;
  const { header, runs, createdAt, updatedAt } = calibration;
  const { figures, problem } = calibration.figures
    ? { figures: calibration.figures }
    : finishingCalibration(calibration, context);
  if (!figures) return { problem: t(`calibration.${problem!}`) };
  const { basis, summary } = figures;
  const warnings = runs.map((run, i) => warningsOf(basis, run, figures.runs[i]));
  const tag = header.meterTag?.trim() ?? '';
  const dates: Fact[] = [
    { name: 'createdAt', label: t('report.created'), value: { instant: createdAt } },
    { name: 'updatedAt', label: t('report.updated'), value: { instant: updatedAt } },
  ];
  const results = [...averageFacts(i18n, summary), ...settingFacts(i18n, summary)];
  return {
    title: t('calibration.certificate'),
    subject: { typed: tag },
    standard: D1250.standard,
    draft: !calibration.figures,
    fileName: ['calibration', tag, { instant: createdAt }],
    blocks: [
      {
        kind: 'facts',
        facts: [...dates, ...headerFacts(i18n, header, basis)].map((fact) => ({
          ...fact,
          filesOnly: !IN_MESSAGE.includes(fact.name),
        })),
      },
      verdictBlock(i18n, figures),
      { kind: 'facts', facts: results, prominent: true },
      ...groupBlocks(i18n, figures),
      runsTable(i18n, figures, runs, warnings),
      ...warningBlocks(i18n, figures, runs, warnings),
      errorChart(i18n, figures, runs),
      {
        kind: 'signatures',
        signers: [
          { role: t('calibration.inspector'), name: header.inspector?.trim() || undefined },
          { role: t('calibration.witness') },
        ],
      },
      {
        kind: 'notes',
        title: t('report.formulas'),
        lines: formulaLines(i18n, figures, runs),
        smallPrint: true,
      },
    ],
  };
}
