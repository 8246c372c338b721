import { useIsFocused } from '@react-navigation/native';
import noop from 'lodash/noop';
import { startTransition, Suspense, use, useEffect, useState, type ReactNode } from 'react';
import { ErrorBoundary } from 'react-error-boundary';
import { Calculator } from './Calculator/Calculator';
import { TableMatrix } from './shared/controls/TablePicker';
import { Sheet } from './shared/layout/Sheet';
import { GeneratorForm } from './TableGenerator/GeneratorForm';

/** After Home's first frame. */
const DELAY_MS = 60;

const NEVER = new Promise<never>(noop);

function Suspend(): ReactNode {
  return use(NEVER);
}

function OnMount({ run }: { run: () => void }): ReactNode {
  useEffect(run, [run]);
  return null;
}

/**
 * Renders the calculator, its picker and the generator's form once while Home is idle, so that their code is
 * loaded before the first tap. As a transition it yields to that tap, and as it ends suspended nothing is
 * mounted and no effect runs.
 */
export function Preload(): ReactNode {
  const [stage, setStage] = useState<'waiting' | 'rendering' | 'done'>('waiting');
  const finish = (): void => setStage('done');
  const isFocused = useIsFocused();
  // What a tap cuts short is begun again on the return to Home.
  if (!isFocused && stage === 'rendering') setStage('waiting');
  useEffect(() => {
    if (stage !== 'waiting' || !isFocused) return undefined;
    let timer: ReturnType<typeof setTimeout> | undefined;
    const frame = requestAnimationFrame(() => {
      timer = setTimeout(() => startTransition(() => setStage('rendering')), DELAY_MS);
    });
    return () => {
      cancelAnimationFrame(frame);
      clearTimeout(timer);
    };
  }, [isFocused, stage]);
  if (stage !== 'rendering') return null;
  return (
    // A calculator that fails says so on its own screen.
    <ErrorBoundary fallback={null}>
      <Suspense fallback={<OnMount run={finish} />}>
        <Calculator route={{ name: 'vcf' }} />
        <Sheet testID="preload" title="" onClose={noop}>
          <TableMatrix offers={({ kind }) => kind === 'vcf'} value="54B" onChange={noop} />
        </Sheet>
        <GeneratorForm />
        <Suspend />
      </Suspense>
    </ErrorBoundary>
  );
}
