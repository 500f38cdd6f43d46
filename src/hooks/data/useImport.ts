import type { UseMutationResult } from '@tanstack/react-query';
import { useEffect, useRef, useState } from 'react';
import { BACKUP_EXTENSION } from '@/core/formats/backupSignature';
import { FileError } from '@/core/formats/faults';
import { readFile } from '@/core/formats/readFile';
import type { FileField, ImportReport } from '@/core/formats/types';
import { inTransaction } from '@/db/connection';
import { insertImported } from '@/db/transfer';
import { pickFile } from '@/services/files/pick';
import type { PickedFile } from '@/services/files/types';
import { showFailure } from '@/store/notice';
import { refreshDbQueries, useDbMutation } from './queries';

type Step = 'reading' | 'saving';
type SwapAnswer = 'unswap' | 'asWritten' | 'cancel';

export interface ImportResult extends ImportReport {
  fieldIds: string[];
}

export type ImportState =
  | { status: 'idle' }
  | { status: 'working'; fileName: string; step: Step; fraction: number }
  /** Some fields look swapped. Nothing is stored until the question is answered. */
  | { status: 'asking'; fileName: string; swapped: number; answer(answer: SwapAnswer): void }
  | { status: 'failed'; fileName: string; step: Step; error: unknown }
  | { status: 'done'; fileName: string; result: ImportResult };

export interface Importer {
  state: ImportState;
  choose(): void;
  cancel(): void;
  /** Stores a field that the result has in doubt. */
  anyway: UseMutationResult<void, Error, FileField>;
}

/** Picks a file and stores all of its good fields or none. Leaving the screen cancels it. */
export function useImport(): Importer {
  const [state, setState] = useState<ImportState>({ status: 'idle' });
  const running = useRef<AbortController>(null);
  const picking = useRef(false);
  useEffect(() => () => running.current?.abort(), []);

  async function importFile({ name: fileName, read }: PickedFile): Promise<void> {
    const { signal } = (running.current = new AbortController());
    let step: Step = 'reading';
    const watcher = {
      signal,
      onProgress: (fraction: number) => setState({ status: 'working', fileName, step, fraction }),
    };
    try {
      watcher.onProgress(0);
      const bytes = await read().catch((error: unknown) => {
        // A backup with photos may be too large to load, so that only its name shows what it is.
        throw fileName.endsWith(BACKUP_EXTENSION) ? new FileError('backup') : error;
      });
      let report = await readFile(bytes, fileName, watcher);
      const { swapped } = report;
      if (swapped) {
        const given = await new Promise<SwapAnswer>((answer) =>
          setState({ status: 'asking', fileName, swapped, answer }),
        );
        if (given === 'cancel') return setState({ status: 'idle' });
        watcher.onProgress(0);
        if (given === 'unswap') report = await readFile(bytes, fileName, { ...watcher, unswap: true });
      }
      const { fields } = report;
      step = 'saving';
      const fieldIds = await inTransaction((db) => insertImported(db, fields, watcher));
      setState({ status: 'done', fileName, result: { ...report, fieldIds } });
      void refreshDbQueries();
    } catch (error) {
      setState(signal.aborted ? { status: 'idle' } : { status: 'failed', fileName, step, error });
    }
  }

  const anyway = useDbMutation(async (field: FileField) => {
    const [id] = await inTransaction((db) => insertImported(db, [field], {}));
    setState((now) => {
      if (now.status !== 'done') return now;
      const { fields, fieldIds, skipped } = now.result;
      const rest = skipped.filter(({ doubted }) => doubted !== field);
      return {
        ...now,
        result: { ...now.result, fields: [field, ...fields], fieldIds: [id, ...fieldIds], skipped: rest },
      };
    });
  });

  function choose(): void {
    // The phone's picker refuses a second request while one is open.
    if (picking.current) return;
    picking.current = true;
    pickFile()
      .finally(() => (picking.current = false))
      .then((file) => file && importFile(file), showFailure);
  }

  return { state, choose, anyway, cancel: () => running.current?.abort() };
}
