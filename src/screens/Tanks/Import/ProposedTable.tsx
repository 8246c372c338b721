import { useState, type ReactNode } from 'react';
import { unitSymbol, type I18n } from '../../../api/language/labels';
import { siteTankTitle } from '../../../api/tank/facts';
import { SITE_TANK_FIELDS } from '../../../api/tank/fields';
import type { Answers } from '../../../api/tank/import/found';
import {
  answersFor,
  ownQuestions,
  withColumnsConfirmed,
  type ImportTarget,
  type Proposal,
} from '../../../api/tank/import/proposal';
import { hasVolumes, questionsLeft } from '../../../api/tank/import/questions';
import type { SiteTank } from '../../../api/tank/site';
import { Button } from '../../shared/controls/buttons';
import { Picker, type Option } from '../../shared/controls/choices';
import { Disclosure } from '../../shared/controls/Disclosure';
import { FreeTextInput } from '../../shared/form/FreeTextInput';
import { useI18n } from '../../shared/hooks/context';
import { InViewAtFirst } from '../../shared/layout/InViewAtFirst';
import { Warning } from '../../shared/layout/messages';
import { FoldRow } from '../../shared/records/FoldRow';
import { CurveChart } from './CurveChart';
import { FoundCells } from './FoundCells';
import { ImportQuestions } from './Questions';

interface ProposedTableProps {
  proposals: Proposal[];
  at: number;
  tanks: SiteTank[];
  shared: Answers;
  open: boolean;
  onFold: (open: boolean) => void;
  onChange: (proposals: Proposal[]) => void;
}

function targetsOf(
  i18n: I18n,
  { proposals, at, tanks }: ProposedTableProps,
): (Option<string> & { target: ImportTarget })[] {
  const { t } = i18n;
  const givesVolumes = hasVolumes(proposals[at].table);
  const option = (target: ImportTarget, label: string): Option<string> & { target: ImportTarget } => ({
    value: typeof target === 'number' ? `table-${target}` : target,
    target,
    label,
  });
  const ofTanks = tanks
    .filter(({ table }) => givesVolumes || table)
    .map((tank) => {
      const way = givesVolumes && tank.table ? 'replaces' : 'joins';
      return option(tank.id, t(`tank.import.${way}`, { name: siteTankTitle(i18n, tank) }));
    });
  const ofFile = proposals.flatMap(({ table, tankName }, place) =>
    hasVolumes(table) ? option(place, t('tank.import.joins', { name: tankName })) : [],
  );
  return [
    ...(givesVolumes ? [option('new', t('tank.import.newTank'))] : ofFile),
    ...ofTanks,
    option('skip', t('tank.import.skip')),
  ];
}

/** One table that was found: a row that opens to its tank, chart, cells and answers. */
export function ProposedTable(props: ProposedTableProps): ReactNode {
  const { proposals, at, shared, open, onFold, onChange } = props;
  const i18n = useI18n();
  const { t } = i18n;
  const [showsAnswers, setShowsAnswers] = useState(false);
  const proposal = proposals[at];
  const { table, tankName, target } = proposal;
  const answers = answersFor(proposal, shared);
  const revise = (changes: Partial<Proposal>): void =>
    onChange(proposals.map((each) => (each === proposal ? { ...each, ...changes } : each)));
  const targets = targetsOf(i18n, props);
  const chosen = targets.find((each) => each.target === target);
  const asksColumns = questionsLeft(table, answers).includes('columns');
  const said = [
    answers.levelKind && t(`tank.${answers.levelKind}`),
    ...[answers.levelUnit, hasVolumes(table) && answers.volumeUnit].map(
      (unit) => unit && unitSymbol(i18n, unit),
    ),
  ];
  const detail = [
    chosen?.label ?? t('tank.import.problem.noTarget'),
    t('tank.rows', { amount: table.levels.length }),
    ...said,
    table.suspects.length > 0 && t('tank.import.suspects', { amount: table.suspects.length }),
    asksColumns && !open && t('tank.import.checkColumns'),
  ];
  return (
    <>
      <FoldRow
        testID="found-table"
        title={tankName}
        detail={detail.filter(Boolean).join(' · ')}
        open={open}
        onFold={onFold}
      />
      {open && (
        <>
          <InViewAtFirst>
            <Picker
              testID="target"
              label={t('tank.import.target')}
              options={targets}
              value={chosen?.value}
              onChange={(value) => revise({ target: targets.find((each) => each.value === value)!.target })}
            />
          </InViewAtFirst>
          {target === 'new' && (
            <FreeTextInput
              field={{ name: 'tankName', ...SITE_TANK_FIELDS.tankName }}
              value={tankName}
              onChange={(_, text) => revise({ tankName: text })}
            />
          )}
          <CurveChart table={table} />
          <FoundCells
            table={table}
            inFeet={answers.levelUnit === 'ftIn'}
            onChange={(edited) => revise({ table: edited })}
          />
          {asksColumns && (
            <>
              <Warning
                testID="check-columns"
                text={t(answers.columns ? 'tank.import.columnsClash' : 'tank.import.checkColumns')}
              />
              {!answers.columns && (
                <Button
                  testID="confirm-columns"
                  icon="check"
                  onPress={() => onChange(withColumnsConfirmed(proposals, at))}
                >
                  {t('tank.import.confirmColumns')}
                </Button>
              )}
            </>
          )}
          <Disclosure
            testID="more"
            label={t('tank.import.more')}
            open={showsAnswers}
            onChange={setShowsAnswers}
          />
          {showsAnswers && (
            <ImportQuestions
              prefix="own-"
              names={ownQuestions(proposal, shared)}
              answers={answers}
              onAnswer={(answer) => revise({ answers: { ...proposal.answers, ...answer } })}
            />
          )}
        </>
      )}
    </>
  );
}
