import { transformFileSync } from '@babel/core';
import { readdirSync } from 'node:fs';

// What it cannot compile it leaves unmemoised without a word, and every keystroke then renders it.
test('React Compiler compiles every component and hook', () => {
  const outcomes = readdirSync('src/screens', { recursive: true })
    .filter((name) => /\.tsx?$/.test(name))
    .flatMap((name) => {
      const events = [];
      const logger = {
        logEvent: (_, { kind, fnLoc }) => events.push(`${kind} ${name}:${fnLoc?.start.line}`),
      };
      transformFileSync(`src/screens/${name}`, {
        configFile: false,
        code: false,
        parserOpts: { plugins: ['typescript', 'jsx'] },
        plugins: [['react-compiler', { logger }]],
      });
      return events;
    });
  expect(outcomes.length).toBeGreaterThan(100);
  expect(outcomes.filter((outcome) => !outcome.startsWith('CompileSuccess'))).toEqual([]);
});
