import { useRef, useState, type ReactNode } from 'react';
import type { I18n } from '../../../api/language/labels';
import { groupDigits } from '../../../api/language/numberFormat';
import type { PickedFile } from '../../../api/services';
import { sheetOfRows } from '../../../api/tank/import/fields';
import {
  findTables,
  tablesIn,
  tablesInText,
  type FindOptions,
  type Found,
} from '../../../api/tank/import/findTables';
import type { Answers } from '../../../api/tank/import/found';
import { refuse, TABLE_LIMITS, type ImportProblem } from '../../../api/tank/problems';
import { Button, ButtonRow } from '../../shared/controls/buttons';
import { useI18n, useServices } from '../../shared/hooks/context';
import { Body } from '../../shared/layout/Body';
import { Hint, Warning } from '../../shared/layout/messages';
import { Screen } from '../../shared/layout/Screen';
import { PastedCells } from './PastedCells';
import { JobProgress, useLongJob } from './Progress';
import { isBegun, TypedRows, useTypedTable, type TypedRowsHandle } from './TypedRows';

export type SourceProblem = ImportProblem | { kind: 'notOpened' };

interface ImportSourceProps {
  siteId: string;
  problem?: SourceProblem;
  /** None until pasting is chosen. */
  pasted?: string;
  onPaste: (text: string | undefined) => void;
  onFound: (result: Found | { ok: false; problem: SourceProblem }, answers?: Answers) => void;
}

function sourceProblemText({ t }: I18n, problem: SourceProblem): string {
  if (problem.kind === 'unsupportedFile') return t(`tank.import.file.${problem.file}`);
  const limit = 'limit' in problem ? problem.limit : 0;
  return t(`tank.import.problem.${problem.kind}`, {
    limit: problem.kind === 'fileTooLarge' ? limit / 2 ** 20 : groupDigits(String(limit)),
  });
}

async function tablesInPicked(file: PickedFile, options: FindOptions): Promise<Found> {
  const limit = TABLE_LIMITS.fileBytes;
  if ((file.sizeBytes ?? 0) > limit) return refuse({ kind: 'fileTooLarge', limit });
  return findTables({ name: file.name, bytes: await file.bytes() }, options);
}

export function ImportSource({ siteId, problem, pasted, onPaste, onFound }: ImportSourceProps): ReactNode {
  const i18n = useI18n();
  const { t } = i18n;
  const { pickFile: pick } = useServices();
  const job = useLongJob();
  const [typed, setTyped] = useTypedTable(siteId);
  const [isTyping, setTyping] = useState((typed.rows.length > 0 || isBegun(typed)) && pasted === undefined);
  const typedRows = useRef<TypedRowsHandle>(null);
  const notOpened = (): void => onFound(refuse({ kind: 'notOpened' }));
  // Busy only once a file is picked: some browsers never tell that the picker was closed.
  const chooseFile = (): Promise<void> =>
    pick()
      .then(
        (file) =>
          file &&
          job.run(async (options) => {
            const result = await tablesInPicked(file, options);
            if (!options.signal.aborted) onFound(result);
          }),
      )
      .catch(notOpened);
  if (job.progress) return <JobProgress job={job} />;

  const read = (): void => {
    if (!isTyping) return onFound(tablesInText(pasted!));
    const rows = typedRows.current?.finish();
    if (rows) onFound(tablesIn([sheetOfRows(rows)]), { ...typed.units, columns: true });
  };
  const show = (typing: boolean): void => {
    setTyping(typing);
    onPaste(typing ? pasted : (pasted ?? ''));
  };
  const warning = problem && <Warning testID="import-problem" text={sourceProblemText(i18n, problem)} />;
  const footer = (isTyping || pasted !== undefined) && (
    <>
      {warning}
      <Button testID="read-table" mode="contained" onPress={read}>
        {t('common.next')}
      </Button>
    </>
  );
  return (
    <Screen title={t('tank.import.title')} footer={footer}>
      <Body>
        {!footer && warning}
        <Hint>{t('tank.import.hint')}</Hint>
        <Button
          testID="choose-file"
          mode={footer ? 'outlined' : 'contained'}
          icon="file-table-outline"
          onPress={chooseFile}
        >
          {t('tank.import.chooseFile')}
        </Button>
        <ButtonRow>
          <Button testID="paste-cells" icon="content-paste" onPress={() => show(false)}>
            {t('tank.import.paste')}
          </Button>
          <Button testID="type-rows" icon="keyboard-outline" onPress={() => show(true)}>
            {t('tank.import.type')}
          </Button>
        </ButtonRow>
        {isTyping && <TypedRows ref={typedRows} typed={typed} onChange={setTyped} />}
        {!isTyping && pasted !== undefined && <PastedCells text={pasted} onChange={onPaste} />}
      </Body>
    </Screen>
  );
}
