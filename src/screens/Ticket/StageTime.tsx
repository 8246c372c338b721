import dayjs from 'dayjs';
import { useState, type ReactNode } from 'react';
import { dateText } from '../../api/language/dates';
import { NO_VALUE } from '../../api/language/labels';
import { isBegun, parseTime, timeText, withStage } from '../../api/ticket/stages';
import type { Stage, Ticket } from '../../api/ticket/ticket';
import { Disclosure } from '../shared/controls/Disclosure';
import { LineInput } from '../shared/form/LineInput';
import { useI18n, useServices } from '../shared/hooks/context';
import { usePause } from '../shared/hooks/usePause';
import { Warning } from '../shared/layout/messages';
import type { Change } from '../shared/records/useDraft';
import { useShownTicket } from './shownTicket';

/** It shows the time that counts, and opens a field for another. */
export function StageTime({ stage, change }: { stage: Stage; change: Change<Ticket> }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const { nowMs } = useServices();
  const { ticket } = useShownTicket();
  const [typed, setTyped] = useState<string>();
  const paused = usePause(typed);
  if (!isBegun(ticket, stage)) return null;
  const { opening, closing } = ticket.stages ?? {};
  const at = ticket.stages?.[stage]?.at;
  const label = t(`ticket.time.${stage}`);
  const type = (text: string): void => {
    setTyped(text);
    const time = parseTime(text);
    if (time || text.trim() === '') change((current) => withStage(current, stage, { at: time }));
  };
  const isWrong = !!typed?.trim() && !parseTime(typed);
  const format = t('ticket.time.format', { example: timeText(at ?? new Date(nowMs()).toISOString()) });
  return (
    <>
      <Disclosure
        testID={`${stage}-time`}
        label={`${label}: ${at ? dateText(i18n, at) : NO_VALUE}`}
        open={typed !== undefined}
        onChange={(opens) => setTyped(opens ? (at ? timeText(at) : '') : undefined)}
      />
      {typed !== undefined && (
        <LineInput
          testID={`${stage}At`}
          label={label}
          unlabelled
          value={typed}
          hint={format}
          hasProblem={isWrong}
          error={isWrong && paused ? format : undefined}
          onChange={type}
        />
      )}
      {stage === 'closing' &&
        opening?.at &&
        closing?.at &&
        dayjs(closing.at).isBefore(opening.at, 'minute') && (
          <Warning testID="time-order" text={t('ticket.time.order')} />
        )}
    </>
  );
}
