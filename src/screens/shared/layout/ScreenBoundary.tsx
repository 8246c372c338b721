import type { ReactElement, ReactNode } from 'react';
import { ErrorBoundary, type FallbackProps } from 'react-error-boundary';
import { Button, ButtonRow } from '../controls/buttons';
import { useI18n } from '../hooks/context';
import { useAppNavigation } from '../routes';
import { Body } from './Body';
import { LockNoticeProvider } from './LockNotice';
import { EmptyState } from './messages';
import { Screen } from './Screen';

function Crash({ resetErrorBoundary }: FallbackProps): ReactNode {
  const { t } = useI18n();
  const navigation = useAppNavigation();
  return (
    <Screen tab title={t('appName')}>
      <Body>
        <EmptyState icon="alert-outline" title={t('crash.title')}>
          {t('crash.body')}
        </EmptyState>
        <ButtonRow>
          <Button testID="crash-retry" onPress={() => resetErrorBoundary()}>
            {t('crash.retry')}
          </Button>
          <Button
            testID="crash-home"
            mode="contained"
            onPress={() => navigation.reset({ routes: [{ name: 'tabs' }] })}
          >
            {t('crash.home')}
          </Button>
        </ButtonRow>
      </Body>
    </Screen>
  );
}

/** Wraps every screen, so that an error in one shows a way back and leaves the others working. */
export function screenBoundary({ children }: { children: ReactNode }): ReactElement {
  return (
    <ErrorBoundary FallbackComponent={Crash}>
      <LockNoticeProvider>{children}</LockNoticeProvider>
    </ErrorBoundary>
  );
}
