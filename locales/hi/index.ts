import type { Translation } from '../translation';
import { UNIT_SYMBOLS } from '../unitSymbols';
import calculator from './calculator.json';
import common from './common.json';
import converter from './converter.json';
import generator from './generator.json';
import history from './history.json';
import calibration from './calibration.json';
import records from './records.json';
import reports from './reports.json';
import storage from './storage.json';
import tank from './tank.json';
import ticket from './ticket.json';

export const hi: Translation = {
  ...calculator,
  ...common,
  ...converter,
  ...generator,
  ...history,
  ...calibration,
  ...records,
  ...reports,
  ...storage,
  ...tank,
  ...ticket,
  unit: UNIT_SYMBOLS,
};
