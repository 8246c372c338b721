// What a choice in the header does to the numbers that are already typed.
import { readNumber, type ReadContext } from '../form/fields';
import type { CalibrationContent, Entry, Header } from './calibration';
import { HEADER_NUMBERS, numberField, RUN_NUMBERS, type NumberName } from './fields';
import { changeHeader, fieldUnits } from './header';

/**
 * A number that is impossible in its field's unit was typed ahead of the one that is chosen next, and takes it.
 * That is stored, so that every later choice converts it like any other.
 */
export function withChoice(
  content: CalibrationContent,
  choice: Partial<Header>,
  context: ReadContext,
): CalibrationContent {
  const { header, runForm } = content;
  const [before, after] = [header, { ...header, ...choice }].map(fieldUnits);
  const isTypedAhead = (name: NumberName, { text, unit, mark = context.mark }: Entry): boolean =>
    unit === before[name] &&
    readNumber(numberField(name, unit, header.tableGroup), text, { ...context, mark }).problem?.kind ===
      'outOfRange';
  const retaken = <Name extends NumberName>(
    names: readonly Name[],
    entries: Partial<Record<Name, Entry>>,
  ): object =>
    Object.fromEntries(
      names.flatMap((name) => {
        const entry = entries[name];
        return entry && isTypedAhead(name, entry) ? [[name, { ...entry, unit: after[name] }]] : [];
      }),
    );
  return {
    ...content,
    header: changeHeader(header, { ...choice, ...retaken(HEADER_NUMBERS, header) }, context),
    runForm: runForm && { ...runForm, ...retaken(RUN_NUMBERS, runForm) },
  };
}
