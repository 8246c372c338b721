// One export at a time, and none that leaves the user waiting for ever.
import pTimeout, { TimeoutError } from 'p-timeout';
import type { Exporter, HandOver, ShareOutcome } from './exporter';

const WAIT_LIMIT_MS = 90_000;
/** By then a share sheet covers the buttons. It may stay open for long, and may never report that it closed. */
const SHEET_OPENS_MS = 2000;

/** Makes what is to be shared, or nothing if there is nothing to share. */
export type Prepare = (exporter: Exporter) => Promise<HandOver | undefined>;
export type Notice = Exclude<ShareOutcome, 'handedOver'> | 'failed' | 'timedOut' | 'noAnswer' | 'busy';

interface Listener {
  onWorking: (isWorking: boolean) => void;
  onNotice: (notice: Notice) => void;
}

const busy = new WeakSet<Exporter>();

export async function runExport(
  exporter: Exporter,
  prepare: Prepare,
  { onWorking, onNotice }: Listener,
): Promise<void> {
  if (busy.has(exporter)) return onNotice('busy');
  busy.add(exporter);
  onWorking(true);
  try {
    const handOver = await pTimeout(prepare(exporter), { milliseconds: WAIT_LIMIT_MS });
    if (!handOver) return;
    // A sheet that is open looks the same as one that hangs. If it is open, it hides this toast.
    const told = handOver().then(
      (outcome) => outcome !== 'handedOver' && onNotice(outcome),
      () => onNotice('failed'),
    );
    pTimeout(told, { milliseconds: WAIT_LIMIT_MS, fallback: () => onNotice('noAnswer') });
    await pTimeout(told, { milliseconds: SHEET_OPENS_MS, message: false });
  } catch (error) {
    onNotice(error instanceof TimeoutError ? 'timedOut' : 'failed');
  } finally {
    busy.delete(exporter);
    onWorking(false);
  }
}
