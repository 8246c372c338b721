import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon, Text, TouchableRipple } from 'react-native-paper';
import { TABLES, type TableKind } from '../api/petroleum';
import { Preload } from './Preload';
import { useI18n } from './shared/hooks/context';
import { useAccessText } from './shared/hooks/useAccessText';
import { AdSlot } from './shared/layout/AdSlot';
import { Body } from './shared/layout/Body';
import { Screen } from './shared/layout/Screen';
import { useAppNavigation } from './shared/routes';
import { PANEL, RADIUS_DP, SPACE, useColors } from './shared/theme';

interface TileProps {
  testID: string;
  icon: string;
  title: string;
  hint: string;
  route: TableKind | 'tickets' | 'sites' | 'generator' | 'calibrations' | 'converter' | 'premium';
}

const TOOLS = [
  { testID: 'open-vcf', route: 'vcf', icon: 'barrel', title: 'calculator.vcf', hint: 'home.vcfHint' },
  {
    testID: 'open-correction',
    route: 'correction',
    icon: 'thermometer-water',
    title: 'calculator.correction',
    hint: 'home.correctionHint',
  },
  {
    testID: 'open-ticket',
    route: 'tickets',
    icon: 'clipboard-text-outline',
    title: 'ticket.list',
    hint: 'home.ticketHint',
  },
  {
    testID: 'open-tanks',
    route: 'sites',
    icon: 'storage-tank-outline',
    title: 'tank.title',
    hint: 'tank.hint',
  },
  {
    testID: 'open-generator',
    route: 'generator',
    icon: 'table-large',
    title: 'generator.title',
    hint: 'home.generatorHint',
  },
  {
    testID: 'open-calibration',
    route: 'calibrations',
    icon: 'gauge',
    title: 'calibration.title',
    hint: 'home.calibrationHint',
  },
  {
    testID: 'open-converter',
    route: 'converter',
    icon: 'swap-horizontal',
    title: 'converter.title',
    hint: 'home.converterHint',
  },
] as const;

function tableNumbers(kind: TableKind): string {
  const numbers = TABLES.filter((table) => table.kind === kind).map(({ id }) => /^\D*\d+/.exec(id)![0]);
  return [...new Set(numbers)].join(' · ');
}

function Tile({ testID, icon, title, hint, route }: TileProps): ReactNode {
  // The calculators list their tables, and stand out from the other tools.
  const kind = route === 'vcf' || route === 'correction' ? route : undefined;
  const colors = useColors();
  const navigation = useAppNavigation();
  const look = kind
    ? { ground: PANEL.housing, text: PANEL.text, muted: PANEL.muted, accent: PANEL.accent }
    : {
        ground: colors.surface,
        text: colors.onSurface,
        muted: colors.onSurfaceVariant,
        accent: colors.primary,
      };
  return (
    <TouchableRipple
      testID={testID}
      role="button"
      rippleColor={`${PANEL.accent}44`}
      style={[
        styles.tile,
        { backgroundColor: look.ground, borderColor: kind ? look.ground : colors.outlineVariant },
      ]}
      onPress={() => navigation.navigate(route)}
    >
      <View style={[styles.row, kind && styles.tall]}>
        <Icon source={icon} size={kind ? 36 : 28} color={look.accent} />
        <View style={styles.words}>
          <Text variant={kind ? 'titleLarge' : 'titleMedium'} style={{ color: look.text }}>
            {title}
          </Text>
          <Text style={{ color: look.muted }}>{hint}</Text>
          {kind && (
            <Text variant="labelLarge" style={{ color: look.accent }}>
              {tableNumbers(kind)}
            </Text>
          )}
        </View>
      </View>
    </TouchableRipple>
  );
}

export function Home(): ReactNode {
  const { t } = useI18n();
  const accessText = useAccessText();
  return (
    <Screen tab title={t('appName')}>
      <Body>
        {TOOLS.map(({ title, hint, ...tile }) => (
          <Tile key={tile.route} {...tile} title={t(title)} hint={t(hint)} />
        ))}
        <Tile
          testID="open-premium"
          route="premium"
          icon="star-four-points"
          title={t('premium.title')}
          hint={accessText}
        />
      </Body>
      <AdSlot />
      <Preload />
    </Screen>
  );
}

const styles = StyleSheet.create({
  tile: { borderWidth: 1, borderRadius: RADIUS_DP },
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.m, padding: SPACE.m },
  tall: { paddingVertical: SPACE.l },
  words: { flex: 1, minWidth: 0 },
});
