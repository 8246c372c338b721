import type { ReactNode } from 'react';
import { useAppDispatch } from '../../../state/store';
import type { StoredList } from '../../../state/storedList';
import { IconButton } from '../controls/buttons';
import { useI18n } from '../hooks/context';
import { useAppNavigation } from '../routes';
import { useOfferUndo } from './useRecordActions';

interface Props<Item> {
  testID: string;
  list: StoredList<Item>;
  id: string;
  name: string;
  inList?: boolean;
}

/** For the header of a record's own screen. It leaves that screen, names the record and offers Undo. */
export function DeleteRecord<Item>({ testID, list, id, name, inList }: Props<Item>): ReactNode {
  const { t } = useI18n();
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const offerUndo = useOfferUndo(list);
  const remove = (): void => {
    if (!inList) navigation.goBack();
    offerUndo(t('records.deleted', { name }), dispatch(list.remove(id)));
  };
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
