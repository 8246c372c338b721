// Stored instants on screen: local time, in the app's language, as the device's region writes it.
import type { I18n } from './labels';

// Not dateStyle and timeStyle, which Hermes on Android is reported to ignore.
const DAY = { year: 'numeric', month: 'short', day: 'numeric' } as const;
const TIME = { hour: 'numeric', minute: '2-digit' } as const;
const PARTS = { day: DAY, time: TIME, dayAndTime: { ...DAY, ...TIME } };

/** Making a format takes far longer than using one. */
const formats: Record<string, Intl.DateTimeFormat> = {};

export function dateText(
  { languageTag }: I18n,
  instant: string,
  parts: keyof typeof PARTS = 'dayAndTime',
): string {
  const date = new Date(instant);
  // A format keeps the time zone in which it was made, and ships cross time zones.
  const key = `${languageTag} ${parts} ${date.getTimezoneOffset()}`;
  return (formats[key] ??= new Intl.DateTimeFormat(languageTag, PARTS[parts])).format(date);
}
