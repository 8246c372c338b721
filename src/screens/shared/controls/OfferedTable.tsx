import type { ReactNode } from 'react';
import type { TableOffer } from '../../../api/calculator/noAnswer';
import { phraseText } from '../../../api/language/labels';
import type { TableId } from '../../../api/petroleum';
import { useI18n } from '../hooks/context';
import { Hint } from '../layout/messages';
import { Button } from './buttons';

interface Props {
  offer: TableOffer;
  onChoose: (table: TableId) => void;
  /** The table's name, unless given. */
  label?: string;
}

/** Under an input that is beyond the table in use, and fits another. */
export function OfferedTable({ offer: { table, words }, onChoose, label }: Props): ReactNode {
  const i18n = useI18n();
  return (
    <>
      <Hint>{phraseText(i18n, words)}</Hint>
      <Button testID="offered-table" icon="arrow-right" onPress={() => onChoose(table.id)}>
        {label ?? i18n.t('calculator.carry', { table: table.id })}
      </Button>
    </>
  );
}
