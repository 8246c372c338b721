import { screen } from '@testing-library/react-native';
import { Modal, TextInput } from 'react-native';
import * as tableLayout from '../../src/api/calculator/tableLayout';
import { isSheetOpen } from '../../src/screens/shared/layout/Sheet';
import { at, renderApp, tap, wait } from '../support/renderApp';

jest.useFakeTimers();
jest.mock('../../src/api/calculator/tableLayout', () => {
  const actual = jest.requireActual('../../src/api/calculator/tableLayout');
  return { ...actual, layOutTables: jest.fn(actual.layOutTables) };
});

const layOutTables = tableLayout.layOutTables;
beforeEach(() => layOutTables.mockClear());

test('once Home is idle the picker’s code has run, and nothing is mounted', async () => {
  await renderApp();
  expect(layOutTables).not.toHaveBeenCalled();
  await wait(500);
  expect(layOutTables).toHaveBeenCalled();
  expect([TextInput, Modal].flatMap((type) => screen.UNSAFE_queryAllByType(type))).toEqual([]);
  expect(isSheetOpen()).toBe(false);
  expect(at('open-vcf')).toBeOnTheScreen();
});

test('a user who leaves Home first is spared the work until the return, and it is done once', async () => {
  await renderApp();
  await tap('open-converter');
  await wait(500);
  expect(layOutTables).not.toHaveBeenCalled();
  await tap('back');
  await wait(500);
  expect(layOutTables).toHaveBeenCalled();
  layOutTables.mockClear();
  await tap('open-converter', 'back');
  await wait(500);
  expect(layOutTables).not.toHaveBeenCalled();
});
