// Runs the stages of `npm test` side by side. With --full, no test takes a sample.
import { concurrently } from 'concurrently';
import { availableParallelism } from 'node:os';

// The longest first: a machine with few cores starts the rest as these end. By then the screens are compiled.
const STAGES = [
  'test:android -- --shard=1/2',
  'test:browser',
  'test:bundles',
  'test:unit',
  'lint',
  'test:android -- --shard=2/2',
  'test:ios',
  'test:hermes',
];

const env = process.argv.includes('--full') ? { FULL_MATRIX: '1' } : {};

const { result } = concurrently(
  STAGES.map((name) => ({ name, command: `npm run --silent ${name}`, env })),
  { maxProcesses: availableParallelism() + 1, group: true, prefix: 'none', timings: true },
);

// Each stage has said what failed, and the closing table says which.
await result.catch(() => (process.exitCode = 1));
