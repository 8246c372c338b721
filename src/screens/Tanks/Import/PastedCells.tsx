import { useEffect, useRef, type ReactNode } from 'react';
import { StyleSheet, TextInput, type View } from 'react-native';
import { BOXED } from '../../shared/controls/choices';
import { FieldFrame } from '../../shared/form/FieldFrame';
import { useI18n } from '../../shared/hooks/context';
import { useRevealer } from '../../shared/layout/Body';
import { REGULAR, SPACE, TABULAR, useColors } from '../../shared/theme';

export function PastedCells({
  text,
  onChange,
}: {
  text: string;
  onChange: (text: string) => void;
}): ReactNode {
  const { t } = useI18n();
  const colors = useColors();
  const { hold } = useRevealer();
  const frame = useRef<View>(null);
  // Not on focus, which in a browser comes before the frame is there.
  useEffect(() => {
    hold(frame.current);
    return () => hold(null);
  }, [hold]);
  return (
    <FieldFrame ref={frame} testID="pasted" label={t('tank.import.paste')} hint={t('tank.import.pasteHint')}>
      <TextInput
        testID="pasted"
        aria-label={t('tank.import.paste')}
        multiline
        autoFocus
        autoCorrect={false}
        disableFullscreenUI
        value={text}
        onChangeText={onChange}
        style={[
          styles.pasted,
          { color: colors.onSurface, backgroundColor: colors.surface, borderColor: colors.outline },
        ]}
      />
    </FieldFrame>
  );
}

const styles = StyleSheet.create({
  pasted: {
    ...BOXED,
    ...REGULAR,
    ...TABULAR,
    height: 160,
    padding: SPACE.s,
    fontSize: 16,
    textAlignVertical: 'top',
  },
});
