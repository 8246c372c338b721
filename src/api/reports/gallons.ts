// A report travels, and a "gal" in one country is a fifth more than in another.
import { isFigure, type Value } from '../language/facts';
import { unitSymbol, type I18n } from '../language/labels';
import type { Block, Report } from './report';

const GALLONS = ['gal', 'impGal'] as const;

function valuesIn(block: Block): Value[] {
  if (block.kind === 'facts') return block.facts.map(({ value }) => value);
  return block.kind === 'table' ? block.rows.flat() : [];
}

/** Says, among the report's first facts, which gallon each of its symbols stands for. */
export function withGallonsNamed(i18n: I18n, report: Report): Report {
  const first = report.blocks.find((block) => block.kind === 'facts' && !block.prominent);
  if (first?.kind !== 'facts') return report;
  const units = new Set(report.blocks.flatMap(valuesIn).map((value) => isFigure(value) && value.unit));
  const names = GALLONS.filter((unit) => units.has(unit)).map((unit) => ({
    name: unit,
    label: unitSymbol(i18n, unit),
    value: i18n.t(`unitName.${unit}`),
  }));
  const named = { ...first, facts: [...first.facts, ...names] };
  return { ...report, blocks: report.blocks.map((block) => (block === first ? named : block)) };
}
