import type { Upload } from '@pos/domain/api/file';
import { importReport, TABLE_TYPES, type ImportReport, type TableField, type TableFormat } from '@pos/domain/api/importing';
import { LIMITS } from '@pos/domain/limits';
import { Refusal } from '@pos/domain/refusal';
import { useState } from 'react';
import { pickFile } from '../../services/device/pickFile';
import { saveFile } from '../../services/device/saveFile';
import { useAction, type Action } from '../useAction';
import { useDocumentLanguage } from '../useDocumentLanguage';
import { useEngine } from '../useEngine';
import { useErrorMessage } from '../useErrorMessage';
import { useToast } from '../useToast';

const CALLS = {
  menu: { import: 'importMenu', export: 'exportMenu' },
  stock: { import: 'importStock', export: 'exportStock' },
} as const;

export type Subject = keyof typeof CALLS;

interface Source extends Upload {
  /** Absent for pasted rows. */
  fileName?: string;
  columns?: string;
  sheet?: string;
}

export interface Importing {
  shown: { source: Source; report: ImportReport; isSaved: boolean } | null;
  busy: boolean;
  error: string | null;
  chooseFile(): Promise<void>;
  paste(text: string): Promise<void>;
  chooseField(column: number, field: TableField | null): Promise<void>;
  chooseSheet(sheet: string): Promise<void>;
  save(): Promise<void>;
  startOver(): void;
}

/** Android's picker may give an id in place of a file's name, so a workbook is known by being a zip archive. */
const mediaTypeOf = (bytes: Uint8Array): string =>
  String.fromCharCode(...bytes.subarray(0, 4)) === 'PK\x03\x04' ? TABLE_TYPES.xlsx : TABLE_TYPES.csv;

const reportOfRefusal = (error: unknown): ImportReport => {
  if (error instanceof Refusal && error.code === 'bad_rows') return importReport.parse(error.detail);
  throw error;
};

/** From a file or pasted rows, through their preview, to the import. */
export const useImport = (subject: Subject): Importing => {
  const engine = useEngine();
  const lang = useDocumentLanguage();
  const messageFor = useErrorMessage();
  const { showError } = useToast();
  const [shown, setShown] = useState<Importing['shown']>(null);
  const [error, setError] = useState<string | null>(null);

  const { run, busy } = useAction(async (source: Source, isPreview: boolean) => {
    const { fileName: _name, ...request } = source;
    setError(null);
    try {
      const report = await engine.call(CALLS[subject].import, { ...request, lang, dryRun: String(isPreview) }).catch(reportOfRefusal);
      setShown({ source, report, isSaved: !isPreview && report.problems.length === 0 });
    } catch (failure) {
      setError(messageFor(failure));
    }
  });

  const chooseFile = async (): Promise<void> => {
    const file = await pickFile();
    if (!file) return;
    if (file.size > LIMITS.fileMb * 2 ** 20) return setError(messageFor(new Refusal('file_too_large', { params: { max: LIMITS.fileMb } })));
    const content = await file.read();
    await run({ fileName: file.name, content, mediaType: mediaTypeOf(content) }, true);
  };

  const again = async (changes: Partial<Source>, isPreview = true): Promise<void> => {
    if (shown) await run({ ...shown.source, ...changes }, isPreview);
  };

  return {
    shown,
    busy,
    error,
    chooseFile: () => chooseFile().catch(showError),
    paste: content => run({ content, mediaType: TABLE_TYPES.csv }, true),
    chooseField(column, chosen) {
      // A field leaves the column that had it, except that each size has a price of its own.
      const isTaken = (field: TableField | null): boolean => field === chosen && field !== 'sizePrice';
      const fields = shown?.report.columns.map(({ field }, index) => (index === column ? chosen : isTaken(field) ? null : field));
      return again({ columns: `${fields?.join(',')},` });
    },
    chooseSheet: sheet => again({ sheet, columns: undefined }),
    save: () => again({}, false),
    startOver() {
      setShown(null);
      setError(null);
    },
  };
};

export const useExport = (subject: Subject, onSaved: () => void): Action<[TableFormat]> => {
  const engine = useEngine();
  const lang = useDocumentLanguage();
  return useAction(async format => {
    await saveFile(await engine.call(CALLS[subject].export, { format, lang }));
    onSaved();
  });
};
