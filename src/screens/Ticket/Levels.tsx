// The parts of a gauging's form that a level needs.
import { useState, type ReactNode } from 'react';
import { Text } from 'react-native-paper';
import type { LengthUnit } from '../../api/measure/units';
import { levelProblemText, type LevelProblem } from '../../api/tank/facts';
import { asksLevelKind } from '../../api/tank/site';
import { isTankProblem } from '../../api/ticket/levelFields';
import { withTankUnlinked } from '../../api/ticket/siteTanks';
import type { Sounded } from '../../api/ticket/sounded';
import { withGaugedBy, withGauging, type Place } from '../../api/ticket/tanks';
import type { Gauging, Tank, Ticket } from '../../api/ticket/ticket';
import { Button } from '../shared/controls/buttons';
import { Choice } from '../shared/controls/choices';
import { Disclosure } from '../shared/controls/Disclosure';
import type { Extras } from '../shared/form/Fields';
import { LevelUnitPicker, UsedRows } from '../shared/form/levelControls';
import { useI18n } from '../shared/hooks/context';
import { Warning } from '../shared/layout/messages';
import type { Change } from '../shared/records/useDraft';
import { useShownTicket } from './shownTicket';
import { useSiteTanks } from './useSounded';

interface GaugedByProps {
  place: Place;
  by: Gauging['by'];
  isLinked: boolean;
  change: Change<Ticket>;
}

export function GaugedBy({ place, by, isLinked, change }: GaugedByProps): ReactNode {
  const { t } = useI18n();
  if (!isLinked && !by) return null;
  const options = [
    ...(isLinked ? [{ value: 'level' as const, label: t('tank.level') }] : []),
    { value: 'volume' as const, label: t('tank.volume') },
    { value: 'paper' as const, label: t('tank.paper.title') },
  ];
  return (
    <Choice
      testID="by"
      options={options}
      value={by ?? 'volume'}
      onChange={(way) =>
        change((current) => withGaugedBy(current, place, way === 'volume' ? undefined : way))
      }
    />
  );
}

/** For a tank of no ship or site, whose form stays short until it is tapped. */
export function StartPaper({ place, by, isLinked, change }: GaugedByProps): ReactNode {
  const { t } = useI18n();
  if (isLinked || by) return null;
  return (
    <Button
      testID="by-paper"
      mode="text"
      icon="book-open-variant"
      onPress={() => change((current) => withGaugedBy(current, place, 'paper'))}
    >
      {t('tank.paper.start')}
    </Button>
  );
}

/** What keeps the tank itself from being gauged. */
export function TankNotReady({
  id,
  problem,
  change,
}: {
  id: number;
  problem?: LevelProblem;
  change: Change<Ticket>;
}): ReactNode {
  const i18n = useI18n();
  if (!problem || !isTankProblem(problem) || problem.kind === 'tableLoading') return null;
  return (
    <>
      <Warning testID="tank-problem" text={levelProblemText(i18n, problem)} />
      {problem.kind === 'tankGone' && (
        <Button testID="unlink-tank" onPress={() => change((current) => withTankUnlinked(current, id))}>
          {i18n.t('tank.unlink')}
        </Button>
      )}
    </>
  );
}

export function useLevelExtras(
  { siteTankId }: Tank,
  { by, levelKind, levelUnit = 'm', level }: Gauging,
  place: Place,
  change: Change<Ticket>,
): Record<string, Extras> {
  const { t } = useI18n();
  const own = useSiteTanks(useShownTicket().ticket).find(({ id }) => id === siteTankId);
  const chooseUnit = (unit: LengthUnit): boolean =>
    change((current) => withGauging(current, place, { levelUnit: unit }));
  const button = <LevelUnitPicker value={levelUnit} onChange={chooseUnit} />;
  const autoFocus = by === 'level' && !level;
  return {
    levelKind: { hidden: by === 'level' && own && !asksLevelKind(own, { levelKind }) },
    level: { button, autoFocus },
    rowLevel1: { hint: t('tank.paper.hint') },
    waterRowLevel1: { hint: t('tank.paper.hint') },
  };
}

/** The rows behind a level's volume, one tap away. */
export function RowsUsed({ sounded }: { sounded?: Sounded }): ReactNode {
  const { t } = useI18n();
  const [open, setOpen] = useState(false);
  if (!sounded?.oil?.lookups.length) return null;
  return (
    <>
      <Disclosure testID="rows-used" label={t('tank.usedRows')} open={open} onChange={setOpen} />
      {open && <UsedRows found={sounded.oil} />}
      {open && sounded.water && <Text variant="titleSmall">{t('ticket.field.freeWater')}</Text>}
      {open && sounded.water && <UsedRows found={sounded.water} />}
    </>
  );
}
