// A report travels, and a "gal" in one country is a fifth more than in another.
import { unitSymbol, type I18n } from '../language/labels';
import { usesUnit, type Report } from './report';

const GALLONS = ['gal', 'impGal'] as const;

/** Says, among the report's first facts, which gallon each of its symbols stands for. */
export function withGallonsNamed(i18n: I18n, report: Report): Report {
  const first = report.blocks.find((block) => block.kind === 'facts' && !block.prominent);
  if (first?.kind !== 'facts') return report;
  const names = GALLONS.filter((unit) => usesUnit(report, unit)).map((unit) => ({
    name: unit,
    label: unitSymbol(i18n, unit),
    value: i18n.t(`unitName.${unit}`),
  }));
  const named = { ...first, facts: [...first.facts, ...names] };
  return { ...report, blocks: report.blocks.map((block) => (block === first ? named : block)) };
}
