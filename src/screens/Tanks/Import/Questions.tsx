// What a file cannot say. No answer has a default.
import type { ReactNode } from 'react';
import { Text } from 'react-native-paper';
import { unitSymbol, withUnit, type I18n } from '../../../api/language/labels';
import { LENGTH_UNITS } from '../../../api/measure/levels';
import { TRADE_VOLUME_UNITS } from '../../../api/measure/units';
import { PER_UNITS } from '../../../api/tank/fields';
import type { Answers, FileAnswers } from '../../../api/tank/import/found';
import type { AnswerName } from '../../../api/tank/import/proposal';
import { samplesFor } from '../../../api/tank/import/questions';
import type { CorrectionUnit } from '../../../api/tank/model';
import { Button } from '../../shared/controls/buttons';
import { Choice, type Option } from '../../shared/controls/choices';
import { useI18n } from '../../shared/hooks/context';
import { Body } from '../../shared/layout/Body';
import { Screen } from '../../shared/layout/Screen';
import { TABULAR } from '../../shared/theme';
import type { FoundInFile } from './TankImport';

interface FileQuestionProps {
  question: keyof FileAnswers;
  found: FoundInFile;
  onAnswer: (answers: FileAnswers) => void;
  onCancel: () => void;
}

export function FileQuestion({ question, found, onAnswer, onCancel }: FileQuestionProps): ReactNode {
  const { t } = useI18n();
  const isMark = question === 'decimalMark';
  const samples = samplesFor(question, found.sheets);
  const options = isMark
    ? [
        { value: 'point', label: t('tank.import.point'), answers: { decimalMark: '.' } as const },
        { value: 'comma', label: t('tank.import.comma'), answers: { decimalMark: ',' } as const },
      ]
    : [
        { value: 'yes', label: t('tank.import.wasMinus'), answers: { lostMinus: true } },
        { value: 'no', label: t('tank.import.wasNoMinus'), answers: { lostMinus: false } },
      ];
  const footer = (
    <Button testID="cancel-import" onPress={onCancel}>
      {t('common.cancel')}
    </Button>
  );
  return (
    <Screen title={t('tank.import.title')} footer={footer}>
      <Body>
        <Choice
          testID={question}
          label={t(`tank.import.ask.${question}`)}
          options={options}
          value={undefined}
          onChange={(chosen) => onAnswer(options.find(({ value }) => value === chosen)!.answers)}
        />
        {samples.map((row, at) => (
          <Text key={at} style={TABULAR}>
            {row.join('    ')}
          </Text>
        ))}
      </Body>
    </Screen>
  );
}

function questionOf(i18n: I18n, name: AnswerName): { label: string; options: Option<string>[] } {
  const { t } = i18n;
  const units = (all: readonly CorrectionUnit[], what?: string): Option<string>[] =>
    all.map((value) => ({ value, label: what ? withUnit(i18n, what, value) : unitSymbol(i18n, value) }));
  const words = <Word extends 'dip' | 'ullage' | 'stern' | 'head' | 'port' | 'starboard'>(
    ...all: Word[]
  ): Option<Word>[] => all.map((value) => ({ value, label: t(`tank.${value as 'dip'}`) }));
  switch (name) {
    case 'levelKind':
      return { label: t('tank.levelKind'), options: words('dip', 'ullage') };
    case 'levelUnit':
      return { label: t('tank.levelUnit'), options: units(LENGTH_UNITS) };
    case 'volumeUnit':
      return { label: t('quantity.volumeUnit'), options: units(TRADE_VOLUME_UNITS) };
    case 'correctionFor':
      return {
        label: t('tank.import.ask.correctionFor'),
        options: [
          { value: 'trim', label: t('tank.trim') },
          { value: 'heel', label: t('tank.list') },
        ],
      };
    case 'trimUnit':
      return { label: t('tank.import.ask.trimUnit'), options: units(PER_UNITS) };
    case 'positiveTrim':
      return { label: t('tank.import.ask.positiveTrim'), options: words('stern', 'head') };
    case 'positiveHeel':
      return { label: t('tank.import.ask.positiveHeel'), options: words('port', 'starboard') };
    default:
      return {
        label: t(`tank.import.ask.${name}`),
        options: [...units(PER_UNITS, t('tank.level')), ...units(TRADE_VOLUME_UNITS, t('tank.volume'))],
      };
  }
}

interface QuestionsProps {
  names: AnswerName[];
  answers: Answers;
  onAnswer: (answer: Answers) => void;
  /** Before each testID. */
  prefix?: string;
}

export function ImportQuestions({ names, answers, onAnswer, prefix = '' }: QuestionsProps): ReactNode {
  const i18n = useI18n();
  return names.map((name) => (
    <Choice
      key={name}
      required
      testID={prefix + name}
      {...questionOf(i18n, name)}
      value={answers[name]}
      onChange={(value) => onAnswer({ [name]: value })}
    />
  ));
}
