// The answers that a file gives itself, in its headings and titles. What is in any doubt is left to be asked.
import uniq from 'lodash/uniq';
import type { LengthUnit } from '../../measure/units';
import type { CorrectionUnit } from '../model';
import type { Block } from './blocks';
import type { Answers, Role } from './found';
import type { Assigned, Roles } from './roles';
import { lengthUnitIn, namesLevel, volumeUnitIn, WORDS } from './words';

function agreed<Said>(all: (Said | undefined)[]): Said | undefined {
  const said = uniq(all.filter((each) => each !== undefined));
  return said.length === 1 ? said[0] : undefined;
}

/** "Capacity 500 m3" is a fact about the tank, and may be in any unit. */
const hasFigure = (title: string): boolean => /\d/.test(title.replace(/[mм]\^?3/g, ''));

function correctionUnitOf({ heading: { text, group } }: Assigned): CorrectionUnit | undefined {
  const [, words] = /(?:corr\w*\.?) ?(?:in |[([])?([^)\]]*)/.exec(`${text} ${group}`) ?? [];
  const [unit] = words?.split(/trim|heel|for |\d+(?:[.,]\d+)? /) ?? [];
  return (unit && (volumeUnitIn(unit) ?? lengthUnitIn(unit))) || volumeUnitIn(text);
}

function trimUnitIn(text: string): LengthUnit | undefined {
  const [, afterTrim] = text.split(/trim/);
  return afterTrim === undefined ? undefined : lengthUnitIn(afterTrim.split(/corr/)[0]);
}

export function statedBy({ columns: [level], titles }: Block, { columns, directed }: Roles): Answers {
  const having = (...roles: Role[]): Assigned[] => columns.filter(({ role }) => roles.includes(role));
  // A corner may head both ways: "Sounding (cm) \ Trim (m)".
  const corner = level.heading.cells.flatMap((cell) => cell.split(/\\|\/(?! ?in)/));
  const general = titles.filter((title) => !hasFigure(title));
  const headed = agreed(corner.filter((text) => !WORDS.trim.test(text)).map(lengthUnitIn));
  const [isDip, isUllage] = [WORDS.dip, WORDS.ullage].map((pattern) => pattern.test(level.heading.text));
  const isAboutVolumes = (title: string): boolean =>
    WORDS.volume.test(title) || /^\(?(in|units?)\b/.test(title);

  return {
    levelKind: isDip === isUllage ? undefined : isDip ? 'dip' : 'ullage',
    // Plain numbers under "ft-in" may be inches, feet, or 14.06 for 14' 6".
    levelUnit: level.cellUnit ?? (headed === 'ftIn' ? undefined : headed),
    volumeUnit: agreed(
      having('volume').some(({ heading }) => volumeUnitIn(heading.text) || /gal/.test(heading.text))
        ? having('volume').map(({ heading }) => volumeUnitIn(heading.text))
        : general.filter(isAboutVolumes).map(volumeUnitIn),
    ),
    trimUnit: agreed([
      ...having('volume', 'trimCorrection').flatMap(({ heading: { text, group }, isBare, role }) => [
        trimUnitIn(text) ?? (isBare && role === 'volume' ? lengthUnitIn(text) : undefined),
        trimUnitIn(group),
      ]),
      ...corner.filter((text) => !namesLevel(text)).map(trimUnitIn),
    ]),
    positiveTrim: directed.includes('trim') ? 'stern' : undefined,
    positiveHeel: directed.includes('heel') ? 'starboard' : undefined,
    trimCorrectionUnit: agreed(having('trimCorrection').map(correctionUnitOf)),
    heelCorrectionUnit: agreed(having('heelCorrection', 'heelPerDegree').map(correctionUnitOf)),
  };
}
