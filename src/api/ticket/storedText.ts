// A ticket outlives the device's locale, so its numbers are stored as if typed with a decimal point.
import { readNumbers, type NumberField, type ReadContext, type ReadNumbers } from '../form/fields';
import { parseNumber, underMark } from '../form/numberText';

/** Problems quote the text as the device shows it. */
export function readStored<Name extends string>(
  fields: readonly NumberField<Name>[],
  texts: Partial<Record<NoInfer<Name>, string>>,
  context: ReadContext,
): ReadNumbers<Name> {
  const shown: Partial<Record<Name, string>> = {};
  for (const { name } of fields) shown[name] = underMark(texts[name] ?? '', '.', context.mark);
  return readNumbers(fields, shown, context);
}

/** Whatever its limits and the free range say: what was saved stays readable. */
export function storedDigits({ unit }: NumberField, text: string): string | undefined {
  const parsed = parseNumber(text, '.', unit);
  return parsed.ok ? parsed.digits : undefined;
}
