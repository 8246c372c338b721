// The rules of the form in which a run is typed.
import type { ReadContext } from '../form/fields';
import { ruleProblem, type FieldProblem } from '../form/problems';
import {
  MAX_RUNS,
  type CalibrationContent,
  type Entry,
  type Header,
  type Run,
  type RunForm,
} from './calibration';
import { entryOf, readEntry, type EntryOptions, type ReadEntry } from './entry';
import { RUN_NUMBERS, type RunNumber } from './fields';
import { fieldUnits } from './header';
import { amountIn, proverVolume, readingIn, type Measure } from './measures';
import { needsMeterTemp, type Readings } from './prove';

/** The form as it opens: a saved run's readings, or a new run that starts where the last one ended. */
export function openRunForm(runs: readonly Run[], runId?: number): RunForm {
  const saved = runs.find(({ id }) => id === runId);
  if (!saved)
    return runs.length > 0 ? { meterStart: entryOf('meterStart', runs[runs.length - 1].meterEnd) } : {};
  const entries = RUN_NUMBERS.map((name) => [name, saved[name] ? entryOf(name, saved[name]) : undefined]);
  const form: RunForm = {
    runId,
    rolledOver: saved.rolloverAt ? true : undefined,
    ...Object.fromEntries(entries),
  };
  // A shell that was the liquid's follows a correction of it.
  return isSameEntry(form.shellTemp, form.liquidTemp) ? { ...form, shellTemp: undefined } : form;
}

/** An emptied field is as one never typed in, but where that would bring its default back under the cursor. */
export function typedInRun(name: RunNumber, entry: Entry): Partial<RunForm> {
  return { [name]: entry.text === '' && name !== 'shellTemp' && name !== 'rolloverAt' ? undefined : entry };
}

function isSameEntry(one: Entry | undefined, other: Entry | undefined): boolean {
  return one?.text === other?.text && one?.unit === other?.unit && one?.mark === other?.mark;
}

/** The form is stored once it differs from how it opened, so one that was only opened leaves nothing behind. */
export function changeRunForm(
  content: CalibrationContent,
  runId: number | undefined,
  change: Partial<RunForm>,
): CalibrationContent {
  const { runs, runForm: stored } = content;
  const runForm = { ...(stored ?? openRunForm(runs, runId)), ...change };
  const asOpened = openRunForm(runs, runForm.runId);
  const isUntouched =
    runForm.rolledOver === asOpened.rolledOver &&
    RUN_NUMBERS.every((name) => isSameEntry(runForm[name], asOpened[name]));
  return { ...content, runForm: isUntouched ? undefined : runForm };
}

export interface ReadRun {
  numbers: Record<RunNumber, ReadEntry>;
  /** The register ended below its start, which is right only if it rolled over. */
  wentBack: boolean;
  needsMeterTemp: boolean;
  /** None while a field has a problem. */
  readings?: Readings;
}

function broken(rule: 'meterEndNotAbove' | 'rolloverNotAbove' | 'proverEmpty'): FieldProblem {
  const key = rule === 'meterEndNotAbove' ? (`problem.${rule}` as const) : (`calibration.${rule}` as const);
  return ruleProblem(rule, ({ t }) => t(key));
}

function compare(one: Measure | undefined, other: Measure | undefined): number | undefined {
  return one && other && amountIn(one, other[1]).cmp(other[0]);
}

/** A register has as many wheels as its reading near the top has digits. */
function usualRollover([start, unit]: Measure): Entry {
  return entryOf('rolloverAt', [10 ** String(Math.floor(start)).length, unit]);
}

export interface RunSurroundings {
  header: Header;
  nominalVolume: Measure | undefined;
  /** The run that is being edited. What it holds is not locked, since it was saved. */
  saved: Run | undefined;
}

export function readRunForm(form: RunForm, around: RunSurroundings, context: ReadContext): ReadRun {
  const { header, nominalVolume, saved } = around;
  const units = fieldUnits(header);
  const read = (name: RunNumber, options?: EntryOptions, entry = form[name]): ReadEntry =>
    readEntry(name, entry, units[name], context, { unlocked: saved?.[name], ...options });

  const meterStart = read('meterStart');
  const meterEnd = read('meterEnd');
  const direction = compare(meterEnd.measure, meterStart.measure);
  const wentBack = direction === -1;
  const rolledOver = wentBack && form.rolledOver;
  const rolloverAt: ReadEntry = rolledOver
    ? read('rolloverAt', {}, form.rolloverAt ?? usualRollover(meterStart.measure!))
    : { unit: units.rolloverAt, text: '' };
  if (direction === 0 || (wentBack && !rolledOver)) meterEnd.problem = broken('meterEndNotAbove');
  if ((compare(rolloverAt.measure, meterStart.measure) ?? 1) < 1)
    rolloverAt.problem = broken('rolloverNotAbove');

  const proverReading = read('proverReading', {
    convert: (reading, to) => readingIn(reading, to, nominalVolume),
  });
  if (
    proverReading.measure &&
    nominalVolume &&
    proverVolume(proverReading.measure, nominalVolume, 'L').lte(0)
  )
    proverReading.problem = broken('proverEmpty');

  const pressure = read('pressure');
  const isNeeded = needsMeterTemp(header.register, { pressure: pressure.measure ?? null });
  const liquidTemp = read('liquidTemp');
  const numbers: ReadRun['numbers'] = {
    meterStart,
    meterEnd,
    rolloverAt,
    meterTemp: read('meterTemp', { optional: !isNeeded }),
    pressure,
    proverReading,
    liquidTemp,
    // Until it is typed in, it is the liquid's, whose problems need saying only once.
    shellTemp: form.shellTemp ? read('shellTemp') : { ...liquidTemp, problem: undefined },
    flowRate: read('flowRate'),
  };
  const isSound = RUN_NUMBERS.every((name) => !numbers[name].problem);
  const measures = RUN_NUMBERS.map((name) => [name, numbers[name].measure ?? null]);
  return {
    numbers,
    wentBack,
    needsMeterTemp: isNeeded,
    readings: isSound ? Object.fromEntries(measures) : undefined,
  };
}

export function hasRoomFor(runs: readonly Run[], runId?: number): boolean {
  return runs.length < MAX_RUNS || runs.some(({ id }) => id === runId);
}

/** A run that another tab has deleted meanwhile comes back as a new one, and takes no other's place. */
export function withRun(content: CalibrationContent, readings: Readings, runId?: number): CalibrationContent {
  const { header, runs } = content;
  const isSaved = runs.some(({ id }) => id === runId);
  const run = { id: isSaved ? runId! : Math.max(0, ...runs.map(({ id }) => id)) + 1, ...readings };
  return { header, runs: isSaved ? runs.map((old) => (old.id === runId ? run : old)) : [...runs, run] };
}

export function withoutRun({ header, runs, runForm }: CalibrationContent, runId: number): CalibrationContent {
  const kept = runForm?.runId === runId ? undefined : runForm;
  return { header, runs: runs.filter(({ id }) => id !== runId), runForm: kept };
}
