import { useRoute, type RouteProp } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import { ErrorBoundary, type FallbackProps } from 'react-error-boundary';
import { calibrations } from '../../../state/calibrations';
import { history } from '../../../state/history';
import { sites } from '../../../state/sites';
import type { StoredList } from '../../../state/storedList';
import { tickets } from '../../../state/tickets';
import { Button, ButtonRow } from '../controls/buttons';
import { useI18n } from '../hooks/context';
import { DeleteRecord } from '../records/DeleteRecord';
import { useAppNavigation, type Routes } from '../routes';
import { Body } from './Body';
import { LockNoticeProvider } from './LockNotice';
import { EmptyState } from './messages';
import { Screen } from './Screen';

/** A record whose screen fails can still be deleted. */
const RECORD_ROUTES = { calculation: history, calibration: calibrations, ticket: tickets, site: sites };

function Crash({ resetErrorBoundary }: FallbackProps): ReactNode {
  const { t } = useI18n();
  const navigation = useAppNavigation();
  const { name, params } = useRoute<RouteProp<Routes, keyof typeof RECORD_ROUTES>>();
  const list: StoredList<unknown> | undefined = RECORD_ROUTES[name];
  const actions = list && (
    <DeleteRecord testID="delete-record" list={list} id={params.id} name={t('records.unshowable')} />
  );
  return (
    <Screen tab title={t('appName')} actions={actions}>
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
