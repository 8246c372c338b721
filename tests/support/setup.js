import * as fc from 'fast-check';
import failOnConsole from 'jest-fail-on-console';
import { FULL_MATRIX } from './sample';

// react-native-modal 13 opens every dialog through it, and the warning is not shown in a release build.
failOnConsole({ silenceMessage: (message) => message.startsWith('InteractionManager has been deprecated') });

// React takes a stack trace for each element that it creates, and Jest asks for 100 frames of each.
Error.stackTraceLimit = 10;

fc.configureGlobal({ seed: 1250, numRuns: FULL_MATRIX ? 500 : 150 });

jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);
jest.mock('@react-native-async-storage/async-storage', () =>
  require('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
