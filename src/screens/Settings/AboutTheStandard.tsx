import type { ReactNode } from 'react';
import { Text } from 'react-native-paper';
import { commodityName } from '../../api/language/labels';
import { TABLES } from '../../api/petroleum';
import { conditionLimitFacts, tableLimitFacts } from '../../api/settings/limits';
import { useI18n } from '../shared/hooks/context';
import { Facts } from '../shared/layout/Section';
import { STRONG } from '../shared/theme';

export function AboutTheStandard(): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  return (
    <>
      <Text>{t('about.edition')}</Text>
      <Text variant="titleSmall">{t('about.limits')}</Text>
      <Facts facts={[...tableLimitFacts(i18n, 'vcf'), ...conditionLimitFacts(i18n)]} />
      <Text variant="titleSmall">{t('about.observed')}</Text>
      <Facts facts={tableLimitFacts(i18n, 'correction')} />
      <Text variant="titleSmall">{t('about.groups')}</Text>
      {[...new Set(TABLES.map(({ commodity }) => commodity))].map((group) => (
        <Text key={group}>
          <Text style={STRONG}>{group.length === 1 ? group : commodityName(i18n, group)}</Text> ·{' '}
          {t(`about.group.${group}`)}
        </Text>
      ))}
      <Text variant="titleSmall">{t('about.olderBooks')}</Text>
      <Text>{t('about.olderBooksText')}</Text>
    </>
  );
}
