import type { ReactNode } from 'react';
import { Text } from 'react-native-paper';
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
      <Text>{t('problem.lpg')}</Text>
      <Text variant="titleSmall">{t('about.observed')}</Text>
      <Facts facts={tableLimitFacts(i18n, 'correction')} />
      <Text variant="titleSmall">{t('about.groups')}</Text>
      {(['A', 'B', 'C', 'D'] as const).map((group) => (
        <Text key={group}>
          <Text style={STRONG}>{group}</Text> · {t(`about.group.${group}`)}
        </Text>
      ))}
      <Text variant="titleSmall">{t('about.olderBooks')}</Text>
      <Text>{t('about.olderBooksText')}</Text>
    </>
  );
}
