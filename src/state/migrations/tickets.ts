// A ticket from version 2 to 3. It is history: nothing here follows a change to today's fields.
import mapValues from 'lodash/mapValues';
import pickBy from 'lodash/pickBy';

type Stored = Record<string, unknown>;

interface Version2 extends Stored {
  table: string;
  tanks: Stored[];
  closings: Stored[];
  meter?: Stored;
  figures?: Stored & Partial<Record<'opening' | 'closing', Stored>>;
}

function inputUnit(table: string): string {
  if (/^(6|24)C/.test(table)) return 'alphaF';
  if (table.endsWith('C')) return 'alphaC';
  return /^6\D/.test(table) ? 'api' : table.startsWith('24') ? 'rd' : 'density';
}

/** There was one product, and every figure had 3 decimals. */
function figuresToVersion3({ result, gaps, ...stages }: NonNullable<Version2['figures']>): Stored {
  const totals = pickBy({ opening: stages.opening?.totals, closing: stages.closing?.totals });
  return { ...stages, products: [{ ...totals, result, differences: gaps }], isFormat2: true };
}

/** Every number was in the ticket's own units, and written as under a decimal point. What is empty is now absent. */
export function ticketToVersion3(old: Version2): Stored {
  const [input, degrees] = [inputUnit(old.table), /^(6|24)\D/.test(old.table) ? 'F' : 'C'];
  const { volumeUnit: volume } = old;
  const units: Stored = {
    ...{ volume, freeWater: volume, meterStart: volume, meterEnd: volume, theirVolume: volume },
    ...{ value: input, observedValue: input, temperature: degrees, sampleTemperature: degrees },
    ...{
      sedimentPct: 'pct',
      meterFactor: 'ratio',
      pressure: old.pressureUnit,
      density: 'density',
      theirWeight: old.weightUnit,
    },
  };
  const form = (fields: Stored): Stored =>
    mapValues(
      pickBy(fields, (value) => value !== '' && value !== false && value !== undefined),
      (value, name) => (name in units ? { text: value, unit: units[name], mark: '.' } : value),
    );
  const oil = ({ value, otherValue, ...fields }: Stored): Stored =>
    form({
      ...fields,
      value: fields.isObserved ? otherValue : value,
      observedValue: fields.isObserved ? value : otherValue,
    });
  return form({
    ...old,
    tanks: old.tanks.map(oil),
    closings: old.closings.map(oil),
    meter: old.meter && oil(old.meter),
    figures: old.figures && figuresToVersion3(old.figures),
  });
}
