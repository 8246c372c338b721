// What is given once for each stage.
import dayjs from 'dayjs';
import isEmpty from 'lodash/isEmpty';
import omitBy from 'lodash/omitBy';
import pickBy from 'lodash/pickBy';
import { toAscii } from '../form/characters';
import { STAGES, type Stage, type TicketContent } from './ticket';

export function withStage(
  ticket: TicketContent,
  stage: Stage,
  change: NonNullable<TicketContent['stages']>[Stage],
): TicketContent {
  const given = pickBy({ ...ticket.stages?.[stage], ...change });
  const stages = omitBy({ ...ticket.stages, [stage]: given }, isEmpty);
  return { ...ticket, stages: isEmpty(stages) ? undefined : stages };
}

export function isBegun({ kind, meter, tanks, closings }: TicketContent, stage: Stage): boolean {
  if (kind === 'meter') return !!meter?.[stage === 'opening' ? 'meterStart' : 'meterEnd'];
  return (stage === 'opening' ? tanks : closings).length > 0;
}

/** A stage has the time at which its first reading was typed, until the user gives another. */
export function withStageTimes(before: TicketContent, after: TicketContent, now: string): TicketContent {
  return STAGES.reduce((ticket, stage) => {
    const [was, is] = [isBegun(before, stage), isBegun(ticket, stage)];
    if (is && !was && !ticket.stages?.[stage]?.at) return withStage(ticket, stage, { at: now });
    // A register that is emptied is about to be typed again.
    const isDeleted = was && !is && before.kind === 'tanks' && ticket.kind === 'tanks';
    return isDeleted ? withStage(ticket, stage, { at: undefined }) : ticket;
  }, after);
}

const TIME_FORMAT = 'YYYY-MM-DD HH:mm';

/** Local time, in the one order that no region reads differently. */
export function timeText(instant: string): string {
  return dayjs(instant).format(TIME_FORMAT);
}

/** None for a time that does not exist. */
export function parseTime(text: string): string | undefined {
  const [, ...parts] = /^(\d{4})\D(\d\d?)\D(\d\d?)\D+(\d\d?)\D?(\d\d)$/.exec(toAscii(text, '.')) ?? [];
  const [year, month, day, hour, minute] = parts.map((part) => part.padStart(2, '0'));
  const written = `${year}-${month}-${day} ${hour}:${minute}`;
  const time = dayjs(written);
  return time.format(TIME_FORMAT) === written ? time.toISOString() : undefined;
}
