import { useState, type ReactNode } from 'react';
import { useAppDispatch } from '../../../state/store';
import type { StoredList } from '../../../state/storedList';
import { Button, IconButton } from '../controls/buttons';
import { useI18n } from '../hooks/context';
import { Confirm } from '../layout/Sheet';
import { useAppNavigation } from '../routes';
import { useOfferUndo } from './useRecordActions';

interface Props<Item> {
  testID: string;
  list: StoredList<Item>;
  id: string;
  name: string;
  inList?: boolean;
  /** With one it is a button that says so, and not an icon for a header. */
  label?: string;
  /** It asks first. */
  question?: string;
}

/** For a record's own screen. It leaves that screen, names the record and offers Undo. */
export function DeleteRecord<Item>({
  testID,
  list,
  id,
  name,
  inList,
  label,
  question,
}: Props<Item>): ReactNode {
  const { t } = useI18n();
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const offerUndo = useOfferUndo(list);
  const [isAsking, setAsking] = useState(false);
  const remove = (): void => {
    if (!inList) navigation.goBack();
    offerUndo(t('records.deleted', { name }), dispatch(list.remove(id)));
  };
  if (label)
    return (
      <>
        <Button
          testID={testID}
          mode="text"
          icon="delete-outline"
          onPress={question ? () => setAsking(true) : remove}
        >
          {label}
        </Button>
        {isAsking && <Confirm question={question!} onConfirm={remove} onClose={() => setAsking(false)} />}
      </>
    );
  return (
    <IconButton
      testID={testID}
      onPanel={!inList}
      icon="delete-outline"
      label={`${t('common.delete')}: ${name}`}
      onPress={remove}
    />
  );
}
