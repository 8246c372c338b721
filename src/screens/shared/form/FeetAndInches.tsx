import { useRef, useState, type ComponentProps, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from 'react-native-paper';
import { joinLevel, splitLevel, type LevelParts } from '../../../api/form/levelText';
import { useI18n } from '../hooks/context';
import { SPACE } from '../theme';
import { useNext } from './Form';
import { LineInput, type LineHandle } from './LineInput';

interface FeetAndInchesProps {
  testID: string;
  label: string;
  /** As the field shows it. */
  text: string;
  onChange: (text: string) => void;
}

const PART_SIGNS = { feet: '′', inches: '″', eighths: '/8' };

/** A number pad has no sign for feet or inches, so they can be typed apart. They write the field's own text. */
export function FeetAndInches({ testID, label, text, onChange }: FeetAndInchesProps): ReactNode {
  const { t, mark } = useI18n();
  const [typed, setTyped] = useState<LevelParts>();
  const parts = typed && joinLevel(typed) === text ? typed : splitLevel(text, mark);
  const inches = useRef<LineHandle>(null);
  const eighths = useRef<LineHandle>(null);
  const nextField = useNext(testID);
  const input = (part: keyof LevelParts): ComponentProps<typeof LineInput> => ({
    numeric: true,
    unlabelled: true,
    selects: true,
    testID: `${testID}-${part}`,
    label: `${label}: ${t(`tank.${part}`)}`,
    value: parts[part],
    hasProblem: false,
    buttons: <Text variant="titleMedium">{PART_SIGNS[part]}</Text>,
    onChange(digits) {
      const changed = { ...parts, [part]: digits };
      setTyped(changed);
      onChange(joinLevel(changed));
    },
  });
  return (
    <View style={styles.parts}>
      <View style={styles.part}>
        <LineInput {...input('feet')} next={() => inches.current?.resume(0)} />
      </View>
      <View style={[styles.part, styles.wide]}>
        <LineInput {...input('inches')} ref={inches} next={() => eighths.current?.resume(0)} />
      </View>
      <View style={styles.part}>
        <LineInput {...input('eighths')} ref={eighths} next={nextField} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  parts: { flexDirection: 'row', gap: SPACE.s },
  wide: { flex: 1.4 },
  part: { flex: 1, minWidth: 0 },
});
