import { useNavigation } from '@react-navigation/native';
import type { NativeStackNavigationProp, NativeStackScreenProps } from '@react-navigation/native-stack';
import type { CalculatorResult } from '../../api/calculator/calculation';
import type { ShownRequest } from '../../api/generator/grid';

/** The two calculators are named after their kind of table. */
export type Routes = {
  tabs: undefined;
  vcf: undefined;
  correction: undefined;
  steps: CalculatorResult & { note: string };
  calculation: { id: string };
  tickets: undefined;
  ticket: { id: string };
  protest: { id: string };
  generator: undefined;
  table: ShownRequest;
  calibrations: undefined;
  calibration: { id: string };
  sites: undefined;
  site: { id: string };
  tank: { siteId: string; tankId: string };
  tankSetup: Routes['tank'];
  tankImport: { siteId: string; tankId?: string };
  converter: undefined;
  premium: { reason: 'range' | 'export' } | undefined;
};

export type ScreenProps<Name extends keyof Routes> = NativeStackScreenProps<Routes, Name>;

export function useAppNavigation(): NativeStackNavigationProp<Routes> {
  return useNavigation();
}
