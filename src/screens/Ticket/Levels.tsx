// The parts of the editor that a level needs.
import compact from 'lodash/compact';
import { memo, useState, type ReactNode } from 'react';
import isEqual from 'react-fast-compare';
import { View } from 'react-native';
import { Text } from 'react-native-paper';
import { readForm } from '../../api/form/readForm';
import { valueText } from '../../api/language/facts';
import type { LengthUnit, Unit } from '../../api/measure/units';
import { attitudeOf } from '../../api/tank/attitude';
import { levelProblemText, listText, siteTitle, trimText, type LevelProblem } from '../../api/tank/facts';
import type { Site } from '../../api/tank/site';
import { isTankProblem, STAGE_FIELDS, type StageSetup, type StageValues } from '../../api/ticket/levelFields';
import {
  maySwitchSite,
  stageSetupOf,
  ungaugedSiteTanks,
  withoutUngauged,
  withSite,
  withStageValues,
  withTankUnlinked,
} from '../../api/ticket/siteTanks';
import type { Sounded } from '../../api/ticket/sounded';
import { withGaugedBy, withGauging, type Place } from '../../api/ticket/tanks';
import {
  MAX_PRODUCTS,
  MAX_TANKS,
  type Gauging,
  type Stage,
  type Tank,
  type Ticket,
  type TicketContent,
} from '../../api/ticket/ticket';
import { sites } from '../../state/sites';
import { useAppSelector } from '../../state/store';
import { Button } from '../shared/controls/buttons';
import { Choice, OptionButton } from '../shared/controls/choices';
import { Disclosure } from '../shared/controls/Disclosure';
import { Fields, type Extras } from '../shared/form/Fields';
import { LevelUnitPicker, UsedRows, useTrimExtras } from '../shared/form/levelControls';
import { useI18n, useReadContext } from '../shared/hooks/context';
import { Hint, Warning } from '../shared/layout/messages';
import { Sheet } from '../shared/layout/Sheet';
import { useToast } from '../shared/layout/Toast';
import type { Change } from '../shared/records/useDraft';
import { useShownTicket } from './shownTicket';
import { useSiteTanks } from './useSounded';

/** Takes a ship's or a site's tanks onto the ticket. It is not there until one has been set up. */
export function SiteTanks({ change, onTaken }: { change: Change<Ticket>; onTaken: () => void }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const toast = useToast();
  const { ticket } = useShownTicket();
  const all = useAppSelector(sites.selectAll);
  const [isChoosing, setChoosing] = useState(false);
  const lacks = (site: Site, { tanks }: TicketContent): boolean => {
    const taken = new Set(tanks.map(({ siteTankId }) => siteTankId));
    return site.tanks.some(({ id }) => !taken.has(id));
  };
  const maySwitch = all.length > 0 && maySwitchSite(ticket);
  const offered = all.filter((site) => (maySwitch || site.id === ticket.siteId) && lacks(site, ticket));
  const ungauged = ticket.siteId ? ungaugedSiteTanks(ticket).length : 0;
  const take = (id: string): void => {
    const site = all.find((each) => each.id === id)!;
    setChoosing(false);
    if (change((current) => withSite(current, site))) onTaken();
    if (lacks(site, withSite(ticket, site)))
      toast(t('tank.noRoom', { tanks: MAX_TANKS, products: MAX_PRODUCTS }));
  };
  return (
    <>
      {ungauged > 0 && ungauged < ticket.tanks.length && (
        <Button
          testID="leave-ungauged"
          mode="text"
          icon="playlist-remove"
          onPress={() => change(withoutUngauged, t('tank.leftOut', { amount: ungauged }))}
        >
          {t('tank.leaveUngauged')}
        </Button>
      )}
      {offered.length > 0 && (
        <Button
          testID="site-picker"
          mode={ticket.tanks.length > 0 ? 'text' : 'outlined'}
          icon="storage-tank-outline"
          onPress={() => setChoosing(true)}
        >
          {t('tank.takeSite')}
        </Button>
      )}
      {isChoosing && (
        <Sheet testID="site-options" title={t('tank.takeSite')} onClose={() => setChoosing(false)}>
          <View role="radiogroup" aria-label={t('tank.takeSite')}>
            {offered.map((site) => (
              <OptionButton
                key={site.id}
                testID="site-option"
                label={siteTitle(i18n, site)}
                detail={t('tank.count', { amount: site.tanks.length })}
                checked={site.id === ticket.siteId}
                onPress={() => take(site.id)}
              />
            ))}
          </View>
        </Sheet>
      )}
    </>
  );
}

interface StageFieldsProps {
  stage: Stage;
  /** The one that is open, if any. Only what it needs is asked. */
  tankId?: number;
  change: Change<Ticket>;
}

/** Trim, list and air, if a tank needs them. Once given they fold into one line. */
export function StageFields({ stage, tankId, change }: StageFieldsProps): ReactNode {
  const { ticket } = useShownTicket();
  const setup = stageSetupOf(ticket, stage, useSiteTanks(ticket), tankId);
  if (!setup.needsTrim && !setup.needsList && !setup.needsAir) return null;
  return (
    <StageForm key={stage} stage={stage} setup={setup} values={ticket.stages?.[stage]} change={change} />
  );
}

/** A keystroke in a gauging changes none of its props. */
const StageForm = memo(function StageForm({
  stage,
  setup,
  values = {},
  change,
}: StageFieldsProps & { setup: StageSetup; values?: StageValues }): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const { fields, numbers, problem } = readForm(STAGE_FIELDS, values, setup, useReadContext());
  const [open, setOpen] = useState(false);
  if (problem && !open) setOpen(true);
  const put = (given: StageValues): boolean => change((current) => withStageValues(current, stage, given));
  const extras = useTrimExtras(setup.trimUnit, (trimUnit) => put({ trimUnit }));
  const { trim, list } = attitudeOf(values, numbers);
  const air = numbers.airTemperature;
  const summary = [
    setup.needsTrim && [
      t('tank.trim'),
      trim && trimText(i18n, `${trim.by === 'head' ? '-' : ''}${trim.value}`, trim.unit),
    ],
    setup.needsList && [
      t('tank.list'),
      list && listText(i18n, `${list.to === 'port' ? '-' : ''}${list.degrees}`),
    ],
    setup.needsAir && [
      t('tank.airTemperature'),
      air && valueText(i18n, { amount: air.digits, unit: air.unit as Unit }),
    ],
  ].flatMap((words) => (words ? compact(words).join(' ') : []));
  return (
    <>
      <Disclosure testID="stage-fields" label={summary.join(' · ')} open={open} onChange={setOpen} />
      {open && <Hint>{t('tank.stageHint')}</Hint>}
      {open && <Fields fields={fields} extras={extras} onChange={(name, value) => put({ [name]: value })} />}
    </>
  );
}, isEqual);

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
  // A tank that can be read one way only is not asked about.
  const hasOneKind =
    by === 'level' &&
    !!own &&
    !own.referenceHeight &&
    levelKind === ((own.source === 'table' && own.table?.levelKind) || 'dip');
  const chooseUnit = (unit: LengthUnit): boolean =>
    change((current) => withGauging(current, place, { levelUnit: unit }));
  const button = <LevelUnitPicker value={levelUnit} onChange={chooseUnit} />;
  const autoFocus = by === 'level' && !level;
  return {
    levelKind: { hidden: hasOneKind },
    level: { button, autoFocus },
    rowLevel1: { hint: t('tank.paper.hint') },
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
