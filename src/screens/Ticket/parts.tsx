// Small pieces of layout that the editor's parts share.
import { Children, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { FieldValue } from '../../api/form/fields';
import type { ReadField } from '../../api/form/readForm';
import type { Phrase } from '../../api/language/labels';
import type { Base } from '../../api/petroleum';
import type { TicketSetup } from '../../api/ticket/fields';
import { DensityKind } from '../shared/controls/DensityKind';
import type { Extras } from '../shared/form/Fields';
import { RADIUS_DP, SPACE, useColors } from '../shared/theme';

/** Two short fields side by side, where they have the room. */
export function Pair({ narrow, children }: { narrow?: boolean; children: ReactNode }): ReactNode {
  return (
    <View style={styles.pair}>
      {Children.map(
        children,
        (child) => child && <View style={[styles.half, narrow && styles.narrow]}>{child}</View>,
      )}
    </View>
  );
}

/** Around rows, each of which draws the line under itself. */
export function Rows({ children }: { children: ReactNode }): ReactNode {
  return <View style={[styles.rows, { borderColor: useColors().outlineVariant }]}>{children}</View>;
}

const styles = StyleSheet.create({
  pair: { flexDirection: 'row', flexWrap: 'wrap', gap: SPACE.m },
  half: { flexGrow: 1, flexBasis: 168, minWidth: 0 },
  narrow: { flexBasis: 120 },
  rows: { borderWidth: 1, borderBottomWidth: 0, borderRadius: RADIUS_DP, overflow: 'hidden' },
});

/** For fields that stand more than once on a screen. The first of its kind has no id, and keeps its testID. */
export function numbered(fields: ReadField[], id: number | undefined, label?: Phrase): ReadField[] {
  return fields.map((read) => {
    const { name, testID = name } = read.field;
    const field = {
      ...read.field,
      testID: id ? `${testID}-${id}` : testID,
      label: label ?? read.field.label,
    };
    return { ...read, field } as ReadField;
  });
}

export type OnType = (name: string, value: FieldValue) => void;

/** A component of its own, so that its props stay equal from one keystroke to the next. */
function KindOfDensity({ onType, ...props }: { base: Base; isObserved: boolean; onType: OnType }): ReactNode {
  return (
    <DensityKind {...props} onChange={({ isObserved }) => onType('isObserved', isObserved || undefined)} />
  );
}

/** Whether a density is at base or observed is chosen in its own field's label row. */
export function densityExtras(
  { table, correctionTable }: TicketSetup,
  isObserved: boolean | undefined,
  onType: OnType,
): Record<string, Extras> {
  const besideLabel = correctionTable && (
    <KindOfDensity base={table.base} isObserved={!!isObserved} onType={onType} />
  );
  return { isObserved: { hidden: true }, value: { besideLabel }, observedValue: { besideLabel } };
}
