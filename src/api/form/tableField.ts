import { inputName } from '../language/labels';
import { limitOf, type Input, type Table } from '../petroleum';
import { standardField, type NumberField } from './fields';

/** One of a table's two inputs. */
export function tableField<Name extends Input>(table: Table, name: Name): NumberField<Name> {
  return standardField({ name, label: (i18n) => inputName(i18n, table, name) }, limitOf(table, name));
}
