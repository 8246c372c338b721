// A report's formulas for levels, shells and roofs.
import compact from 'lodash/compact';
import groupBy from 'lodash/groupBy';
import uniq from 'lodash/uniq';
import { isZero } from '../form/typedNumber';
import { valueText } from '../language/facts';
import { vcfName, type I18n } from '../language/labels';
import { Exact, type Unit } from '../measure/units';
import { TABLE_BY_ID } from '../petroleum';
import { tankTitle } from './names';
import type { Sounded } from './sounded';
import type { Gauging, ShownTicket } from './ticket';

function shoreFormulas(i18n: I18n, { shell, roof }: Sounded, vcf: string): string[] {
  const { t } = i18n;
  const number = (amount: string, unit?: Unit): string => valueText(i18n, { amount, unit });
  const [liquid, air, ofShell] = [
    t('ticket.field.tankTemperature'),
    t('tank.airTemperature'),
    t('tank.shellTemperature'),
  ];
  const adjustment = t('tank.roofAdjustment');
  const lines = shell
    ? [
        `${ofShell} = ${shell.insulated ? liquid : `(7 × ${liquid} + ${air}) / 8`}`,
        `CTSh = (1 + ${number(Exact(shell.alpha).round(12).toFixed())} × (${ofShell} − ${number(shell.tableTemperature, shell.temperatureUnit)}))²`,
      ]
    : [];
  if (roof?.kind === 'ignored')
    return [
      ...lines,
      `${adjustment} = −${number(roof.weight, roof.weightUnit)} / (ρ × ${vcf}); ρ: ${t('quantity.weight.air')} / ${t('quantity.standardVolume')}`,
    ];
  if (!roof) return lines;
  const difference =
    roof.scale === 'api'
      ? `${number(roof.reference, 'api')} − ${t('steps.observed.api')}`
      : `ρ × ${vcf} − ${number(roof.reference, 'density')}`;
  return [...lines, `${adjustment} = (${difference}) × ${number(roof.volumePerUnit, roof.volumeUnit)}`];
}

/** With each tank's own constants, and the formula of the gross observed volume where a shell or roof changes it. */
export function levelFormulas(i18n: I18n, ticket: ShownTicket): string[] {
  const { t } = i18n;
  const gaugings = [...ticket.tanks, ...ticket.closings.filter(({ unchanged }) => !unchanged)];
  const vcf = vcfName(i18n, TABLE_BY_ID[ticket.table].base);
  const ofTanks = gaugings.flatMap(({ id, sounded = {} }) =>
    shoreFormulas(i18n, sounded, vcf).map((line) => ({
      line,
      name: tankTitle(
        i18n,
        ticket.tanks.find((tank) => tank.id === id)!,
      ),
    })),
  );
  return compact([
    gaugings.some(({ sounded }) => sounded?.oil?.lookups.length) && t('tank.note.lookup'),
    gaugings.some(({ by, volume }) => !by && !isZero(volume)) && t('tank.note.typed'),
    ...Object.entries(groupBy(ofTanks, 'line')).map(([line, same]) => {
      const names = uniq(same.map(({ name }) => name));
      return names.length > 1 && names.length === ticket.tanks.length
        ? line
        : `${line} [${names.join(', ')}]`;
    }),
  ]);
}

/** The right side of the formula of the gross observed volume. */
export function observedFormula({ t }: I18n, gaugings: Pick<Gauging, 'sounded'>[]): string {
  const oil = `${t('ticket.field.volume')} − ${t('ticket.field.freeWater')}`;
  const has = (part: 'shell' | 'roof'): boolean => gaugings.some(({ sounded }) => sounded?.[part]);
  return (has('shell') ? `(${oil}) × CTSh` : oil) + (has('roof') ? ` + ${t('tank.roofAdjustment')}` : '');
}
