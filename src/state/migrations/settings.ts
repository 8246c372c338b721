import mapValues from 'lodash/mapValues';

/** The generator's ranges were bare text, whose decimal mark was not noted. */
export function settingToVersion3(data: Record<string, Record<string, string>>, name: string): unknown {
  if (name !== 'generator') return data;
  const typed = (range: Record<string, string>): object => mapValues(range, (text) => ({ text }));
  return { ...data, value: typed(data.value), temperature: typed(data.temperature) };
}
