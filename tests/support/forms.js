// Forms as they are typed on a device with a decimal point.
import mapValues from 'lodash/mapValues';

export const FULL_ACCESS = { mark: '.', fullAccess: true };
export const FREE = { mark: '.', fullAccess: false };

export const typed = (amount, unit) => ({ text: String(amount), unit, mark: '.' });

/** Text that is given for a number is typed in the unit that its field has under `setup`. */
export const typedIn = (specs, values, setup) =>
  mapValues(values, (value, name) =>
    specs[name]?.kind === 'number' && typeof value === 'string'
      ? value
        ? typed(value, specs[name].unit(setup))
        : undefined
      : value,
  );

/** The fields of a form that was read, by name. */
export const fieldsOf = ({ fields }) => Object.fromEntries(fields.map((read) => [read.field.name, read]));

/** By name, the kind of each problem, or the rule that was broken. */
export const problemsOf = ({ fields }) =>
  Object.fromEntries(
    fields.flatMap(({ field, problem }) => (problem ? [[field.name, problem.rule ?? problem.kind]] : [])),
  );
