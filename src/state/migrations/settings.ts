import mapValues from 'lodash/mapValues';

/** The generator's ranges were bare text, whose decimal mark was not noted. */
export function settingToVersion3(data: Record<string, Record<string, string>>, name: string): unknown {
  if (name !== 'generator') return data;
  const typed = (range: Record<string, string>, unit?: string): object =>
    mapValues(range, (text) => ({ text, unit }));
  const valueUnit = /^(53|54|59|60)[ABD]/.test(String(data.table)) ? 'density' : undefined;
  return { ...data, value: typed(data.value, valueUnit), temperature: typed(data.temperature) };
}
