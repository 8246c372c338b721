import { usePreventRemove } from '@react-navigation/native';
import { useRef, useState, type ReactNode } from 'react';
import type { I18n } from '../../../api/language/labels';
import type { Answers } from '../../../api/tank/import/found';
import {
  planImport,
  propose,
  sharedQuestions,
  withImported,
  type PlanProblem,
  type Proposal,
} from '../../../api/tank/import/proposal';
import { TABLE_LIMITS } from '../../../api/tank/problems';
import { storeImport, type ImportStoreProblem } from '../../../state/sites';
import { useAppDispatch } from '../../../state/store';
import { Button, ButtonRow } from '../../shared/controls/buttons';
import { Form, type FormHandle } from '../../shared/form/Form';
import { useI18n, useSetting } from '../../shared/hooks/context';
import { Body } from '../../shared/layout/Body';
import { Hint, Warning } from '../../shared/layout/messages';
import { Screen } from '../../shared/layout/Screen';
import { Section } from '../../shared/layout/Section';
import { Confirm } from '../../shared/layout/Sheet';
import { useAppNavigation, type Routes } from '../../shared/routes';
import { useSite } from '../useSite';
import { JobProgress, useLongJob } from './Progress';
import { ProposedTable } from './ProposedTable';
import { ImportQuestions } from './Questions';
import type { FoundInFile } from './TankImport';
import { useTypedTable } from './TypedRows';

type ReviewProblem = PlanProblem | (ImportStoreProblem & { at?: undefined });

function reviewProblemText({ t }: I18n, problem: ReviewProblem): string {
  switch (problem.kind) {
    case 'unanswered':
      return t(
        problem.questions.includes('columns') ? 'tank.import.checkColumns' : 'tank.import.problem.unanswered',
      );
    case 'siteFull':
      return t('tank.full', problem);
    case 'againstCurve':
      return t('tank.problem.againstCurve');
    case 'badName':
      return t('calculator.check', { field: t('ticket.field.tankName') });
    default:
      return t(`tank.import.problem.${problem.kind}`, { limit: TABLE_LIMITS.columns });
  }
}

type ImportReviewProps = Routes['tankImport'] & { found: FoundInFile; onCancel: () => void };

export function ImportReview({ siteId, tankId, found, onCancel }: ImportReviewProps): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const base = useSetting('defaultBase');
  const [{ tanks }, change] = useSite(siteId);
  const [, setTyped] = useTypedTable(siteId);
  const job = useLongJob();
  const form = useRef<FormHandle>(null);
  const [proposed] = useState(() =>
    propose(found.tables, tanks, (number) => t('ticket.tank', { number }), tankId),
  );
  const [proposals, setProposals] = useState(proposed);
  const [answered, setAnswered] = useState<Answers>();
  const shared = { ...found.answers, ...answered };
  const [openAt, setOpenAt] = useState(proposals.length === 1 ? 0 : undefined);
  const [problem, setProblem] = useState<ReviewProblem>();
  const questions = sharedQuestions(proposals, shared);
  // Answers, names and corrected cells are nowhere else, and Android's Back is also the key that closes a keyboard.
  const isChanged = proposals !== proposed || answered !== undefined;
  const [asksBefore, setAsksBefore] = useState<'leaving' | 'cancelling'>();
  const mayLeave = useRef(false);
  usePreventRemove(isChanged, ({ data }) => {
    if (mayLeave.current) return navigation.dispatch(data.action);
    job.cancel();
    setAsksBefore('leaving');
  });
  const leave = (): void => {
    mayLeave.current = true;
    navigation.goBack();
  };

  const save = async (): Promise<void> => {
    const plan = planImport(proposals, shared, tanks);
    setProblem(plan.ok ? undefined : plan.problem);
    if (!plan.ok) {
      if (questions.every((name) => shared[name])) setOpenAt(plan.problem.at ?? openAt);
      return form.current?.showProblems();
    }
    const stored = await job.run((options) => dispatch(storeImport(plan.planned, tanks, base, options)));
    if (!stored.ok) return setProblem(stored.problem);
    const told = t('tank.import.saved', { amount: stored.imported.length });
    if (!change((site) => withImported(site, stored.imported), told)) return;
    if (found.answers) setTyped({});
    leave();
  };
  const revise = (revised: Proposal[]): void => {
    setProblem(undefined);
    setProposals(revised);
  };
  if (job.progress) return <JobProgress job={job} />;

  const footer = (
    <>
      {problem && <Warning testID="import-problem" text={reviewProblemText(i18n, problem)} />}
      <ButtonRow>
        <Button testID="cancel-import" onPress={isChanged ? () => setAsksBefore('cancelling') : onCancel}>
          {t('common.cancel')}
        </Button>
        <Button testID="save-import" mode="contained" icon="check" onPress={save}>
          {t('common.save')}
        </Button>
      </ButtonRow>
    </>
  );
  return (
    <Screen title={t('tank.import.title')} footer={footer}>
      <Body>
        <Form ref={form} order={questions}>
          {proposals.map((_, at) => (
            <ProposedTable
              key={at}
              {...{ proposals, at, tanks, shared }}
              open={at === openAt}
              onFold={(opens) => setOpenAt(opens ? at : undefined)}
              onChange={revise}
            />
          ))}
          {questions.length > 0 && (
            <Section testID="questions" title={t('tank.import.questions')}>
              {proposals.length > 1 && <Hint>{t('tank.import.questionsHint')}</Hint>}
              <ImportQuestions
                names={questions}
                answers={shared}
                onAnswer={(answer) => {
                  setProblem(undefined);
                  setAnswered({ ...answered, ...answer });
                }}
              />
            </Section>
          )}
        </Form>
      </Body>
      {asksBefore && (
        <Confirm
          question={t('tank.import.discardQuestion')}
          confirmLabel={t('calibration.discardRun')}
          onConfirm={asksBefore === 'leaving' ? leave : onCancel}
          onClose={() => setAsksBefore(undefined)}
        />
      )}
    </Screen>
  );
}
