// A report travels, and a "gal" in one country is a fifth more than in another.
import type { Fact } from '../language/facts';
import { unitSymbol, type I18n } from '../language/labels';
import { usesUnit, type Report } from './report';

const GALLONS = ['gal', 'impGal'] as const;

/** What each of the report's symbols for a gallon stands for. */
export function gallonFacts(i18n: I18n, report: Report): (Fact & { value: string })[] {
  return GALLONS.filter((unit) => usesUnit(report, unit)).map((unit) => ({
    name: unit,
    label: unitSymbol(i18n, unit),
    value: i18n.t(`unitName.${unit}`),
  }));
}

/** They join its first facts. */
export function withGallonsNamed(i18n: I18n, report: Report): Report {
  const first = report.blocks.find((block) => block.kind === 'facts' && !block.prominent);
  if (first?.kind !== 'facts') return report;
  const named = { ...first, facts: [...first.facts, ...gallonFacts(i18n, report)] };
  return { ...report, blocks: report.blocks.map((block) => (block === first ? named : block)) };
}
