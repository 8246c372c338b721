import type { ReactNode } from 'react';
import { contentOf, type Content, type Draft, type Finishing } from '../../../api/records/draft';
import type { DraftList } from '../../../state/draftList';
import { useAppDispatch, useAppSelector } from '../../../state/store';
import { Button, ButtonRow } from '../controls/buttons';
import { ExportActions } from '../controls/ExportActions';
import { useI18n, useServices } from '../hooks/context';
import type { ExportSource } from '../hooks/useExport';
import { Body } from '../layout/Body';
import { WithDisplay } from '../layout/Display';
import { Screen } from '../layout/Screen';
import { useDismissToast, useToast } from '../layout/Toast';
import { useAppNavigation } from '../routes';
import { DeleteRecord } from './DeleteRecord';
import { useTellProblem } from './useRecordActions';

interface Props<Item extends Draft, Problem> extends Pick<ExportSource, 'report'> {
  list: DraftList<Item>;
  id: string;
  /** "Ticket", before its status. */
  kindName: string;
  /** What the toast calls it once it is deleted. */
  name: string;
  /** Stands first once it is finished. */
  heading?: ReactNode;
  /** Pinned in view. */
  display: ReactNode;
  /** The button beside Finish, for a run or a tank. */
  add?: { testID: string; label: string; onPress: () => void };
  /** In place of all those, while a run or a gauging is open. */
  footer?: ReactNode;
  /** With no tank or run yet, adding one is the main action, not Finish. */
  isEmpty: boolean;
  finishing: (content: Content<Item>) => Finishing<Item['figures'], Problem>;
  /** Leads to what stops it from being finished. */
  onProblem: (problem: Problem) => void;
  /** Calls `finish` at once, or after a question. */
  confirm: (figures: NonNullable<Item['figures']>, finish: () => void) => void;
  onFinished?: () => void;
  /** As it is on screen. */
  latest: () => Content<Item>;
  /** What the record after it starts with, and the button that starts that. */
  next: { testID: string; label: string; told?: string; content: (last: Content<Item>) => Content<Item> };
  children: ReactNode;
}

/** The frame of a ticket's or a calibration's editor: status, results, Finish and Reopen, export and delete. */
export function DraftScreen<Item extends Draft, Problem>(props: Props<Item, Problem>): ReactNode {
  const { list, id, name, add, isEmpty, report, finishing, confirm, onProblem, onFinished, latest, next } =
    props;
  const { newId } = useServices();
  const navigation = useAppNavigation();
  const toast = useToast();
  const { t } = useI18n();
  const dispatch = useAppDispatch();
  const tell = useTellProblem(list);
  const status = useAppSelector((state) => list.selectOne(state, id)?.status ?? 'draft');
  const isStored = useAppSelector((state) => !!list.selectOne(state, id));
  const isFinished = status === 'finished';
  const dismissToast = useDismissToast();
  const store = (): void => {
    if (tell(dispatch(list.finish(id, (stored) => finishing(stored).figures)))) onFinished?.();
  };
  const finish = (): void => {
    // It may offer an Undo, which a finished record would refuse.
    dismissToast();
    const { figures, problem } = finishing(latest());
    if (!figures) onProblem(problem!);
    else confirm(figures, store);
  };
  const startNext = (): void => {
    const nextId = newId();
    if (!tell(dispatch(list.create(nextId, next.content(contentOf(latest() as Item)))))) return;
    navigation.setParams({ id: nextId });
    if (next.told) toast(next.told);
  };
  const actions = !isFinished && <ExportActions inHeader report={report} />;
  const buttons = isFinished ? (
    <ButtonRow>
      <Button testID={next.testID} onPress={startNext}>
        {next.label}
      </Button>
      <Button testID="reopen" icon="pencil" onPress={() => tell(dispatch(list.reopen(id)))}>
        {t('records.reopen')}
      </Button>
    </ButtonRow>
  ) : (
    <ButtonRow>
      {add && (
        <Button
          testID={add.testID}
          mode={isEmpty ? 'contained' : 'outlined'}
          icon="plus"
          onPress={add.onPress}
        >
          {add.label}
        </Button>
      )}
      <Button testID="finish" mode={isEmpty ? 'outlined' : 'contained'} icon="check" onPress={finish}>
        {t('records.finish')}
      </Button>
    </ButtonRow>
  );
  return (
    <Screen
      title={`${props.kindName} · ${t(`records.${status}`)}`}
      actions={actions}
      footer={props.footer ?? buttons}
    >
      <WithDisplay display={props.display}>
        {/* A finished record opens at its top, where the ways to send it are. */}
        <Body key={status}>
          {isFinished && props.heading}
          {isFinished && <ExportActions report={report} />}
          {props.children}
          {/* Far from Undo, which the header shows, and never beside a run's or a gauging's own bin. */}
          {!props.footer && isStored && (
            <DeleteRecord
              testID="delete-record"
              list={list}
              id={id}
              name={name}
              label={t(`records.delete.${list.name as 'tickets' | 'calibrations'}`)}
              question={isFinished ? t('records.deleteFinished', { name }) : undefined}
            />
          )}
        </Body>
      </WithDisplay>
    </Screen>
  );
}
