import compact from 'lodash/compact';
import { memo, useState, type ReactNode } from 'react';
import isEqual from 'react-fast-compare';
import { readForm } from '../../api/form/readForm';
import { valueText } from '../../api/language/facts';
import type { Unit } from '../../api/measure/units';
import { attitudeOf } from '../../api/tank/attitude';
import { listText, trimText } from '../../api/tank/facts';
import { signedList, signedTrim } from '../../api/tank/volume';
import { STAGE_FIELDS, type StageSetup, type StageValues } from '../../api/ticket/levelFields';
import { stageSetupOf, withStageValues } from '../../api/ticket/siteTanks';
import type { Stage, Ticket } from '../../api/ticket/ticket';
import { Disclosure } from '../shared/controls/Disclosure';
import { Fields } from '../shared/form/Fields';
import { useTrimExtras } from '../shared/form/levelControls';
import { useI18n, useReadContext } from '../shared/hooks/context';
import { Hint } from '../shared/layout/messages';
import type { Change } from '../shared/records/useDraft';
import { useShownTicket } from './shownTicket';
import { useSiteTanks } from './useSounded';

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
    setup.needsTrim && [t('tank.trim'), trim && trimText(i18n, signedTrim(trim), trim.unit)],
    setup.needsList && [t('tank.list'), list && listText(i18n, signedList(list))],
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
