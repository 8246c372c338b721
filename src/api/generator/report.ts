import type { Fact } from '../language/facts';
import {
  baseName,
  inputName,
  outputLabel,
  tableName,
  unitSymbol,
  withUnit,
  type I18n,
} from '../language/labels';
import { SIDES, type Grid } from '../petroleum';
import type { Report } from '../reports/report';
import type { ShownGrid } from './grid';

export const TEXT_LIMIT = { rows: 30, cols: 3 };

export function fitsInText({ axes }: Grid): boolean {
  return axes.row.values.length <= TEXT_LIMIT.rows && axes.col.values.length <= TEXT_LIMIT.cols;
}

export function cornerText(i18n: I18n, { axes }: Grid): string {
  return `${unitSymbol(i18n, axes.row.unit)} \\ ${unitSymbol(i18n, axes.col.unit)}`;
}

export function tableReport(i18n: I18n, grid: ShownGrid): Report {
  const { t } = i18n;
  const { table, inputs, axes, cells, cellDecimals } = grid;
  const facts: Fact[] = [
    { name: 'base', label: t('quantity.baseTemperature'), value: baseName(i18n, table.base) },
    { name: 'cells', label: t('report.cells'), value: outputLabel(i18n, table, grid.valueUnit) },
    ...SIDES.map((side) => ({
      name: side,
      label: t(`generator.${side}`),
      value: withUnit(i18n, inputName(i18n, table, inputs[side]), axes[side].unit),
    })),
  ];
  const spans = SIDES.map((side) => {
    const { values, unit } = grid.standardAxes[side];
    return `${values[0]}_to_${values[values.length - 1]}_${unit === 'density' ? 'kgm3' : unit}`;
  });
  return {
    title: t('quantity.table'),
    subject: tableName(i18n, table),
    standard: table.method.standard,
    fileName: [table.method.shortName, table.id, ...spans],
    blocks: [
      { kind: 'facts', facts },
      { kind: 'grid', corner: cornerText(i18n, grid), axes, cells, cellDecimals },
    ],
  };
}
