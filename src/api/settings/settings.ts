// What the user chose: the settings proper, and what each tool was last set to.
import * as z from 'zod/mini';
import { LANGUAGE_CODES } from '../../../locales';
import { tableId } from '../calculator/calculation';
import { converterChoicesSchema } from '../converter/form';
import type { TextField } from '../form/fields';
import { gridFormSchema } from '../generator/form';
import { deviceLanguage } from '../language/i18n';
import { TRADE_VOLUME_UNITS, WEIGHT_UNITS } from '../measure/units';
import { WEIGHINGS } from '../measure/weight';
import { BASES, PRESSURE_UNITS, type Base } from '../petroleum';
import type { DeviceLocale } from '../services';
import { choicesSchema } from '../ticket/ticket';

export const COMPANY_FIELD: TextField<'companyName'> = {
  name: 'companyName',
  label: ({ t }) => t('settings.companyName'),
  optional: true,
  maxLength: 80,
};

export const baseSchema = z.enum(Object.keys(BASES) as Base[]);

/** Only what was chosen is stored, so that the rest keeps following the device. */
export const settingsSchema = z.partial(
  z.strictObject({
    language: z.enum(LANGUAGE_CODES),
    defaultBase: baseSchema,
    adsConsent: z.boolean(),
    companyName: z.string(),
    vcfTable: tableId,
    correctionTable: tableId,
    glass: z.boolean(),
    volumeUnit: z.enum(TRADE_VOLUME_UNITS),
    weightUnit: z.enum(WEIGHT_UNITS),
    weighing: z.enum(WEIGHINGS),
    pressureUnit: z.enum(PRESSURE_UNITS),
    generator: gridFormSchema,
    converter: converterChoicesSchema,
    ticket: choicesSchema,
  }),
);

export type ChosenSettings = z.infer<typeof settingsSchema>;

const REGION_BASES: Record<string, Base | undefined> = { US: '60F', BR: '20C' };

type Defaults = Required<
  Pick<
    ChosenSettings,
    'language' | 'defaultBase' | 'adsConsent' | 'companyName' | 'glass' | 'weightUnit' | 'weighing'
  >
>;

export type Settings = ChosenSettings & Defaults;

export function defaultSettings({ languageTags, regionCode }: DeviceLocale): Settings {
  return {
    language: deviceLanguage(languageTags),
    defaultBase: REGION_BASES[regionCode ?? ''] ?? '15C',
    adsConsent: true,
    companyName: '',
    glass: false,
    weightUnit: 't',
    weighing: 'air',
  };
}
