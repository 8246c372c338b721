import { useMemo, type ReactNode } from 'react';
import { isGridLocked, shownGrid } from '../../api/generator/grid';
import { tableName } from '../../api/language/labels';
import type { Grid } from '../../api/petroleum';
import { Button } from '../shared/controls/buttons';
import { useI18n, useReadContext } from '../shared/hooks/context';
import { Body } from '../shared/layout/Body';
import { EmptyState } from '../shared/layout/messages';
import { Screen } from '../shared/layout/Screen';
import { useAppNavigation, type ScreenProps } from '../shared/routes';
import { OpenTable } from './OpenTable';

function LockedTable({ grid }: { grid: Grid }): ReactNode {
  const i18n = useI18n();
  const navigation = useAppNavigation();
  return (
    <Screen title={tableName(i18n, grid.table)}>
      <Body>
        <EmptyState icon="lock" title={i18n.t('lock.title')} />
        <Button
          testID="upgrade"
          mode="contained"
          onPress={() => navigation.navigate('premium', { reason: 'range' })}
        >
          {i18n.t('lock.upgrade')}
        </Button>
      </Body>
    </Screen>
  );
}

/** A screen of its own, made from its request: it cannot be seen or exported beside a changed form. */
export function TableScreen({ route: { params: request } }: ScreenProps<'table'>): ReactNode {
  const { fullAccess } = useReadContext();
  // By hand: the compiler would compute all 40,000 cells at every render.
  const grid = useMemo(() => shownGrid(request), [request]);
  return isGridLocked(grid, fullAccess) ? <LockedTable grid={grid} /> : <OpenTable grid={grid} />;
}
