// Every reference value as { name, actual(), expected, within? }, run by Jest and on Hermes alike.
import { parseNumber } from '../../src/api/form/numberText';
import { PROVING_CHECKS } from './proving';
import { QUANTITY_CHECKS } from './quantities';
import { STANDARD_CHECKS } from './standardChecks';
import { TANK_CHECKS } from './tanks';
import { TICKET_CHECKS } from './tickets';
import { TYPED_NUMBERS } from './typedNumbers';

const typedNumbers = TYPED_NUMBERS.map(([text, mark, expected, unit]) => ({
  name: `typed ${JSON.stringify(text)} where the mark is "${mark}"${unit ? `, in ${unit}` : ''}`,
  actual() {
    const parsed = parseNumber(text, mark, unit);
    return parsed.ok ? parsed.value : parsed.problem.kind;
  },
  expected,
}));

export const CHECKS = [
  STANDARD_CHECKS,
  QUANTITY_CHECKS,
  TICKET_CHECKS,
  TANK_CHECKS,
  PROVING_CHECKS,
  typedNumbers,
].flat();
