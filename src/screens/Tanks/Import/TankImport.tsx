import { useState, type ReactNode } from 'react';
import { tablesIn, type Found } from '../../../api/tank/import/findTables';
import type { Answers, FileAnswers, FoundTable, Sheet as ImportSheet } from '../../../api/tank/import/found';
import type { ScreenProps } from '../../shared/routes';
import { ImportReview } from './ImportReview';
import { ImportSource, type SourceProblem } from './ImportSource';
import { FileQuestion } from './Questions';
export interface FoundInFile {
  tables: FoundTable[];
  sheets: ImportSheet[];
  /** What the user has said already, by choosing the units of typed rows. */
  answers?: Answers;
}

export function TankImport({ route: { params } }: ScreenProps<'tankImport'>): ReactNode {
  const [found, setFound] = useState<FoundInFile>();
  const [fileAnswers, setFileAnswers] = useState<FileAnswers>({});
  const [problem, setProblem] = useState<SourceProblem>();
  const [pasted, setPasted] = useState<string>();
  const take = (result: Found | { ok: false; problem: SourceProblem }, answers?: Answers): void => {
    setProblem(result.ok ? undefined : result.problem);
    setFound(result.ok ? { ...result, answers } : undefined);
  };
  const restart = (): void => {
    setFound(undefined);
    setFileAnswers({});
  };
  if (!found)
    return (
      <ImportSource
        siteId={params.siteId}
        problem={problem}
        pasted={pasted}
        onPaste={setPasted}
        onFound={take}
      />
    );
  const question = (['decimalMark', 'lostMinus'] as const).find(
    (name) => !(name in fileAnswers) && found.tables.some(({ questions }) => questions.includes(name)),
  );
  if (!question) return <ImportReview {...params} found={found} onCancel={restart} />;
  const answer = (given: FileAnswers): void => {
    const all = { ...fileAnswers, ...given };
    const result = tablesIn(found.sheets, all);
    setFileAnswers(result.ok ? all : {});
    take(result);
  };
  return <FileQuestion question={question} found={found} onAnswer={answer} onCancel={restart} />;
}
