import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Text } from 'react-native-paper';
import type { Question } from '../../api/calibration/questions';
import { Button, ButtonRow } from '../shared/controls/buttons';
import { useI18n } from '../shared/hooks/context';
import { Hint } from '../shared/layout/messages';
import { Sheet } from '../shared/layout/Sheet';

interface Props {
  title: string;
  questions: Question[];
  /** The button that goes on regardless. */
  anyway: { testID: string; label: string; onPress: () => void };
  /** For the first question. */
  onCorrect: (question: Question) => void;
  onClose: () => void;
}

/** Asks about what is implausible, before a run is saved or the calibration is finished. */
export function Questions({ title, questions, anyway, onCorrect, onClose }: Props): ReactNode {
  const { t } = useI18n();
  const closeAnd = (action: () => void): void => {
    onClose();
    action();
  };
  return (
    <Sheet testID="implausible" title={title} onClose={onClose}>
      {questions.map(({ texts: [finding, cause] }, i) => (
        <View key={finding}>
          <Text variant="bodyLarge">{finding}</Text>
          {cause !== questions[i + 1]?.texts[1] && <Hint>{cause}</Hint>}
        </View>
      ))}
      <ButtonRow>
        <Button testID={anyway.testID} onPress={() => closeAnd(anyway.onPress)}>
          {anyway.label}
        </Button>
        <Button testID="correct-run" mode="contained" onPress={() => closeAnd(() => onCorrect(questions[0]))}>
          {t('calibration.correct')}
        </Button>
      </ButtonRow>
    </Sheet>
  );
}
