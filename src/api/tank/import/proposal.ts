// What an import proposes to do with the tables that it found, and what that comes to once it is answered.
import isEqual from 'lodash/isEqual';
import omit from 'lodash/omit';
import { checkText } from '../../form/readField';
import { SITE_TANK_FIELDS } from '../fields';
import type { TankTables } from '../model';
import { refuse, TABLE_LIMITS, type Outcome } from '../problems';
import { unusedTankName, type SiteContent, type SiteTank } from '../site';
import type { Answers, FoundTable } from './found';
import { hasVolumes, questionsLeft } from './questions';
import { toTankTables, type StoreProblem } from './store';

/** A new tank, nowhere, a tank's id, or the place of the proposal whose volumes it corrects. */
export type ImportTarget = 'new' | 'skip' | string | number;

export interface Proposal {
  table: FoundTable;
  /** Those given for this table alone. They overrule the file. */
  answers: Answers;
  tankName: string;
  target?: ImportTarget;
}

export type AnswerName = Exclude<keyof Answers, 'columns'>;

const ANSWER_NAMES: AnswerName[] = [
  'levelKind',
  'levelUnit',
  'volumeUnit',
  'correctionFor',
  'trimUnit',
  'positiveTrim',
  'trimCorrectionUnit',
  'positiveHeel',
  'heelCorrectionUnit',
];

/** `tankId` is the tank from which the import was started. A table goes to a tank only by that, or by its name. */
export function propose(
  tables: FoundTable[],
  tanks: SiteTank[],
  nameOf: (number: number) => string,
  tankId?: string,
): Proposal[] {
  const ofVolumes = tables.filter(hasVolumes);
  const taken: string[] = [];
  const ownName = tanks.find(({ id }) => id === tankId)?.tankName;
  return tables.map((table, at): Proposal => {
    const wanted = table.name.replace(/\s+/g, ' ').trim();
    const tankName = unusedTankName(
      hasVolumes(table) ? taken : [],
      wanted || ownName || nameOf(tanks.length + at + 1),
    );
    if (hasVolumes(table)) taken.push(tankName);
    const namesake = wanted ? tanks.find((tank) => tank.tankName === tankName)?.id : undefined;
    const owners = ofVolumes.filter(({ name }) => ofVolumes.length === 1 || name === table.name);
    const proposal = { table, answers: {}, tankName };
    if (!hasVolumes(table) && ofVolumes.length > 0)
      return { ...proposal, target: owners.length === 1 ? tables.indexOf(owners[0]) : undefined };
    if (!tankId) return { ...proposal, target: namesake ?? (hasVolumes(table) ? 'new' : undefined) };
    return { ...proposal, target: ofVolumes.length <= 1 || namesake === tankId ? tankId : 'skip' };
  });
}

/** `shared` are those given for the whole file. They hold where a table does not say. */
export function answersFor({ table, answers }: Proposal, shared: Answers): Answers {
  return { ...shared, ...table.stated, ...answers };
}

function isSkipped({ target }: Proposal, all: Proposal[]): boolean {
  return target === 'skip' || (typeof target === 'number' && all[target].target === 'skip');
}

/** Those that some table leaves open. One stays in the list when it is answered. */
export function sharedQuestions(proposals: Proposal[], shared: Answers): AnswerName[] {
  const taken = proposals.filter((proposal) => !isSkipped(proposal, proposals));
  return ANSWER_NAMES.filter((name) =>
    taken.some((each) => questionsLeft(each.table, answersFor(each, omit(shared, name))).includes(name)),
  );
}

/** All that apply to one table, whoever has answered them. */
export function ownQuestions(proposal: Proposal, shared: Answers): AnswerName[] {
  const answers = answersFor(proposal, shared);
  const unstated = { ...proposal.table, stated: {} };
  return ANSWER_NAMES.filter((name) => questionsLeft(unstated, omit(answers, name)).includes(name));
}

/** For that table, and for each other with the same headings and roles. */
export function withColumnsConfirmed(proposals: Proposal[], at: number): Proposal[] {
  const layoutOf = ({ table }: Proposal): unknown => table.columns.map(({ cells, ...column }) => column);
  const layout = layoutOf(proposals[at]);
  return proposals.map((each) =>
    isEqual(layoutOf(each), layout) ? { ...each, answers: { ...each.answers, columns: true } } : each,
  );
}

/** What one tank gets. Volumes replace all of its tables, and corrections join them. */
export interface PlannedTank {
  /** None for a new one. */
  tankId?: string;
  tankName: string;
  tables: Partial<TankTables>;
}

export type PlanProblem = { at?: number } & (
  | StoreProblem
  | { kind: 'noTarget' | 'noVolumes' | 'twice' | 'trimTwice' | 'nothingChosen' | 'badName' }
  | { kind: 'siteFull'; limit: number }
);

/** Volumes by trim would be corrected twice. */
export function hasTrimTwice({ volumes, trim }: Partial<TankTables>): boolean {
  return !!trim && !!volumes?.trimUnit;
}

export function planImport(
  proposals: Proposal[],
  shared: Answers,
  tanks: SiteTank[],
): Outcome<{ planned: PlannedTank[] }, PlanProblem> {
  const planned = new Map<ImportTarget, PlannedTank & { at: number }>();
  for (const [at, proposal] of proposals.entries()) {
    if (isSkipped(proposal, proposals)) continue;
    const made = toTankTables(proposal.table, answersFor(proposal, shared));
    if (!made.ok) return refuse({ ...made.problem, at });
    const ownerAt = typeof proposal.target === 'number' ? proposal.target : at;
    const { target, tankName } = proposals[ownerAt];
    const tankId = tanks.find(({ id }) => id === target)?.id;
    if (!tankId && target !== 'new') return refuse({ kind: 'noTarget', at });
    if (!tankId && checkText({ name: '', ...SITE_TANK_FIELDS.tankName }, tankName))
      return refuse({ kind: 'badName', at: ownerAt });
    const earlier = planned.get(tankId ?? ownerAt)?.tables ?? {};
    if (Object.keys(made.tables).some((part) => part in earlier)) return refuse({ kind: 'twice', at });
    const tables = { ...earlier, ...made.tables };
    if (hasTrimTwice(tables)) return refuse({ kind: 'trimTwice', at });
    planned.set(tankId ?? ownerAt, { tankId, tankName: tankName.trim(), tables, at });
  }
  const all = [...planned.values()];
  const bare = all.find(
    ({ tankId, tables }) => !tables.volumes && !tanks.find(({ id }) => id === tankId)?.table,
  );
  if (bare) return refuse({ kind: 'noVolumes', at: bare.at });
  if (all.length === 0) return refuse({ kind: 'nothingChosen' });
  if (tanks.length + all.filter(({ tankId }) => !tankId).length > TABLE_LIMITS.tanks)
    return refuse({ kind: 'siteFull', limit: TABLE_LIMITS.tanks });
  return { ok: true, planned: all };
}

/** A tank whose tables are stored: all of a new one, and what changes in one that exists. */
export type ImportedTank = { blank: SiteTank; changes: Partial<SiteTank> };

export function withImported(site: SiteContent, imported: ImportedTank[]): SiteContent {
  const tanks = [...site.tanks];
  for (const { blank, changes } of imported) {
    const at = tanks.findIndex(({ id }) => id === blank.id);
    tanks[at < 0 ? tanks.length : at] = { ...(tanks[at] ?? blank), ...changes };
  }
  return { ...site, tanks };
}
