import type { ReactNode } from 'react';
import type { Draft } from '../../../api/records/draft';
import type { DraftList } from '../../../state/draftList';
import { useAppDispatch, useAppSelector } from '../../../state/store';
import { Button, ButtonRow } from '../controls/buttons';
import { ExportActions } from '../controls/ExportActions';
import { useI18n } from '../hooks/context';
import type { ExportSource } from '../hooks/useExport';
import { Body } from '../layout/Body';
import { WithDisplay } from '../layout/Display';
import { Screen } from '../layout/Screen';
import { DeleteRecord } from './DeleteRecord';
import { useTellRefusal } from './useRecordActions';

interface Props<Item extends Draft> extends Pick<ExportSource, 'report'> {
  list: DraftList<Item>;
  id: string;
  /** "Ticket", before its status. */
  kindName: string;
  /** What the toast calls it once it is deleted. */
  name: string;
  /** Pinned in view. */
  display: ReactNode;
  /** Beside Finish or Reopen: Add run, say, or Next ticket. */
  action?: ReactNode;
  /** In place of all those, while a run or a gauging is open. */
  footer?: ReactNode;
  /** With no tank or run yet, adding one is the main action, not Finish. */
  isEmpty: boolean;
  onFinish: () => void;
  children: ReactNode;
}

/** The frame of a ticket's or a calibration's editor: status, results, Finish and Reopen, export and delete. */
export function DraftScreen<Item extends Draft>(props: Props<Item>): ReactNode {
  const { list, id, kindName, name, display, action, report, onFinish, children } = props;
  const { t } = useI18n();
  const dispatch = useAppDispatch();
  const tell = useTellRefusal(list);
  const status = useAppSelector((state) => list.selectOne(state, id)?.status ?? 'draft');
  const isFinished = status === 'finished';
  const actions = (
    <>
      {!isFinished && <ExportActions inHeader report={report} />}
      <DeleteRecord testID="delete-record" list={list} id={id} name={name} />
    </>
  );
  const footer = props.footer ?? (
    <ButtonRow>
      {action}
      {isFinished ? (
        <Button testID="reopen" icon="pencil" onPress={() => tell(dispatch(list.reopen(id)))}>
          {t('records.reopen')}
        </Button>
      ) : (
        <Button
          testID="finish"
          mode={props.isEmpty ? 'outlined' : 'contained'}
          icon="check"
          onPress={onFinish}
        >
          {t('records.finish')}
        </Button>
      )}
    </ButtonRow>
  );
  return (
    <Screen title={`${kindName} · ${t(`records.${status}`)}`} actions={actions} footer={footer}>
      <WithDisplay display={display}>
        {/* A finished record opens at its top, where the ways to send it are. */}
        <Body key={status}>
          {isFinished && <ExportActions report={report} />}
          {children}
        </Body>
      </WithDisplay>
    </Screen>
  );
}
