import type { ReactNode } from 'react';
import { LANGUAGE_CODES, LANGUAGES } from '../../../locales';
import { formatNumber } from '../../api/language/numberFormat';
import { COMPANY_FIELD, type ChosenSettings } from '../../api/settings/settings';
import { changeDefaultBase } from '../../state/calculators';
import { settingsChanged } from '../../state/settings';
import { useAppDispatch } from '../../state/store';
import { BaseChoice } from '../shared/controls/BaseChoice';
import { Picker } from '../shared/controls/choices';
import { SwitchRow } from '../shared/controls/SwitchRow';
import { FreeTextInput } from '../shared/form/FreeTextInput';
import { useServices, useSetting, useI18n } from '../shared/hooks/context';
import { useUndoable } from '../shared/hooks/useUndoable';
import { Body } from '../shared/layout/Body';
import { Hint } from '../shared/layout/messages';
import { Screen } from '../shared/layout/Screen';
import { Section } from '../shared/layout/Section';
import { AboutTheStandard } from './AboutTheStandard';
import { StoredData } from './StoredData';

const LANGUAGE_OPTIONS = LANGUAGE_CODES.map((value) => ({ value, label: LANGUAGES[value].name }));

export function Settings(): ReactNode {
  const { t, mark } = useI18n();
  const dispatch = useAppDispatch();
  const undoably = useUndoable();
  const { appVersion } = useServices();
  const language = useSetting('language');
  const defaultBase = useSetting('defaultBase');
  const adsConsent = useSetting('adsConsent');
  const companyName = useSetting('companyName');
  const change = (values: ChosenSettings): unknown => dispatch(settingsChanged(values));
  return (
    <Screen tab title={t('tabs.settings')}>
      <Body>
        <Picker
          testID="language"
          label={t('settings.language')}
          hint={t('settings.decimalMark', { example: formatNumber(835.5, mark) })}
          options={LANGUAGE_OPTIONS}
          value={language}
          onChange={(chosen) => change({ language: chosen })}
        />
        <BaseChoice
          testID="defaultBase"
          label={t('settings.defaultBase')}
          value={defaultBase}
          onChange={(base) =>
            base !== defaultBase &&
            undoably(t('calculator.toolsCleared'), () => dispatch(changeDefaultBase(base)))
          }
        />
        <FreeTextInput
          withholds
          field={COMPANY_FIELD}
          value={companyName}
          onChange={(name, text) => change({ [name]: text })}
        />
        <SwitchRow
          testID="adsConsent"
          label={t('settings.adsConsent')}
          value={adsConsent}
          onChange={(consent) => change({ adsConsent: consent })}
        />
        <StoredData />
        <Section title={t('about.title')}>
          <AboutTheStandard />
        </Section>
        <Hint>{`${t('appName')} ${appVersion}`}</Hint>
      </Body>
    </Screen>
  );
}
