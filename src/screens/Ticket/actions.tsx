// The editor's buttons, other than Finish.
import type { ReactNode } from 'react';
import { useAppDispatch } from '../../state/store';
import { startNextTicket, tickets } from '../../state/tickets';
import { Button, ButtonRow } from '../shared/controls/buttons';
import { useServices, useI18n } from '../shared/hooks/context';
import { useLockNotice } from '../shared/layout/LockNotice';
import { useToast } from '../shared/layout/Toast';
import { useTellRefusal } from '../shared/records/useRecordActions';
import { useAppNavigation } from '../shared/routes';

export function NextTicket({ id }: { id: string }): ReactNode {
  const { t } = useI18n();
  const { newId } = useServices();
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const toast = useToast();
  const tell = useTellRefusal(tickets);
  const start = (): void => {
    const nextId = newId();
    if (!tell(dispatch(startNextTicket(id, nextId)))) return;
    navigation.setParams({ id: nextId });
    toast(t('ticket.nextStarted'));
  };
  return (
    <Button testID="next-ticket" onPress={start}>
      {t('ticket.next')}
    </Button>
  );
}

/** Reopening drops the figures, and without Premium they could not be had again. */
export function LockedActions({ id }: { id: string }): ReactNode {
  const { t } = useI18n();
  return (
    <ButtonRow>
      <NextTicket id={id} />
      <Button testID="reopen" icon="lock" onPress={useLockNotice().open}>
        {t('records.reopen')}
      </Button>
    </ButtonRow>
  );
}

/** They stay above the keyboard, and have no icons, so that they keep to one line. */
export function GaugingActions({
  hasNext,
  onSave,
}: {
  hasNext: boolean;
  onSave: (goesOn: boolean) => void;
}): ReactNode {
  const { t } = useI18n();
  return (
    <ButtonRow>
      <Button testID="save-tank" mode={hasNext ? 'outlined' : 'contained'} onPress={() => onSave(false)}>
        {t('common.save')}
      </Button>
      {hasNext && (
        <Button testID="next-tank" mode="contained" onPress={() => onSave(true)}>
          {t('ticket.nextTank')}
        </Button>
      )}
    </ButtonRow>
  );
}
