// What the user chose: the settings proper, and what each tool was last set to.
import * as z from 'zod/mini';
import { LANGUAGE_CODES } from '../../../locales';
import { calculatorSettingsSchema } from '../calculator/form';
import { converterChoicesSchema } from '../converter/form';
import type { TextField } from '../form/fields';
import { gridFormSchema } from '../generator/form';
import { deviceLanguage, type DeviceLocale } from '../language/i18n';
import { BASE_NAMES, type Base } from '../petroleum';
import { choicesSchema } from '../ticket/setup';

export const COMPANY_FIELD: TextField = {
  name: 'companyName',
  label: 'settings.companyName',
  optional: true,
  maxLength: 80,
};

/** Only what was chosen is stored, so that the rest keeps following the device. */
export const settingsSchema = z.partial(
  z.strictObject({
    language: z.enum(LANGUAGE_CODES),
    defaultBase: z.enum(BASE_NAMES),
    adsConsent: z.boolean(),
    companyName: z.string(),
    ...calculatorSettingsSchema.shape,
    generator: gridFormSchema,
    converter: converterChoicesSchema,
    ticket: choicesSchema,
    /** The sentence of a letter of protest, once it has been edited. */
    reservation: z.string(),
  }),
);

export type ChosenSettings = z.infer<typeof settingsSchema>;

const REGION_BASES: Record<string, Base | undefined> = { US: '60F', BR: '20C' };

type Defaults = Required<Pick<ChosenSettings, 'language' | 'defaultBase' | 'adsConsent' | 'companyName'>>;

export type Settings = ChosenSettings & Defaults;

export function defaultSettings({ languageTags, regionCode }: DeviceLocale): Settings {
  return {
    language: deviceLanguage(languageTags),
    defaultBase: REGION_BASES[regionCode ?? ''] ?? '15C',
    adsConsent: true,
    companyName: '',
  };
}
