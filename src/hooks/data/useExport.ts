import { useMutation, type UseQueryResult } from '@tanstack/react-query';
import { useEffect, useRef } from 'react';
import { useTranslation } from 'react-i18next';
import { FileError } from '@/core/formats/faults';
import { Cancelled } from '@/core/formats/pacer';
import { writeFile, type FieldToWrite } from '@/core/formats/writeFile';
import { partsUnder } from '@/core/records/parts';
import type { Field } from '@/core/records/types';
import { withDb } from '@/db/connection';
import { getAllFields, getParts } from '@/db/fields';
import { getRecentPhotos } from '@/db/photos';
import { countFields } from '@/db/transfer';
import type { Db } from '@/db/types';
import { MAX_IMPORT_MB } from '@/services/files/messages';
import { shareFile } from '@/services/files/share';
import type { ExportFormat } from '@/services/files/types';
import { readPhotoBytes } from '@/services/photos/storage';
import { showFailure, showNotice } from '@/store/notice';
import { useDbQuery } from './queries';
import { usePdf } from './usePdf';

async function withParts(db: Db, field: Field): Promise<Field[]> {
  return [field, ...partsUnder(await getParts(db, field.id), field.id)];
}

async function withPhotos(fields: Field[]): Promise<FieldToWrite[]> {
  const loaders = new Map<string | null, (() => Promise<Uint8Array>)[]>(fields.map(({ id }) => [id, []]));
  for (const { fieldId, fileUri } of await withDb((db) => getRecentPhotos(db))) {
    loaders.get(fieldId)?.unshift(() => readPhotoBytes(fileUri));
  }
  return fields.map((field) => ({ ...field, photos: loaders.get(field.id) }));
}

export function useFieldCount(): UseQueryResult<number> {
  return useDbQuery(['exportCount'], countFields);
}

interface Request {
  format: ExportFormat;
  pastLimits?: boolean;
}

/** A KMZ is built in memory with its photos, so it cannot go past the limit on size. */
function isKmzTooLarge(error: unknown, request?: Request): boolean {
  return error instanceof FileError && error.fault === 'tooLarge' && request?.format === 'kmz';
}

export interface Exporter {
  /** The format that is being prepared. */
  working?: ExportFormat;
  start(format: ExportFormat): void;
  /** The file would be too large to import again, and waits for `goOn` or `giveUp`. */
  asking: boolean;
  goOn(): void;
  giveUp(): void;
}

/** Exports one field, or all of them without one. `snapshot` gives the map for one field's PDF. */
export function useExport(field?: Field, snapshot?: () => Promise<string | null>): Exporter {
  const { t } = useTranslation();
  const sharePdfOf = usePdf();
  const running = useRef<AbortController>(null);
  useEffect(() => () => running.current?.abort(), []);

  async function exportAs({ format, pastLimits }: Request): Promise<void> {
    const { signal } = (running.current = new AbortController());
    const title = field?.name ?? t('tab.fields');
    if (format === 'pdf') return sharePdfOf({ title, field, snapshot, signal });
    const fields = await withDb((db) => (field ? withParts(db, field) : getAllFields(db)));
    const options = { signal, pastLimits, partOf: (name: string) => t('field.partOf', { name }) };
    const bytes = await writeFile(format === 'kmz' ? await withPhotos(fields) : fields, format, options);
    if (!signal.aborted) await shareFile(title, format, bytes);
  }

  const { mutate, reset, isPending, error, variables } = useMutation({
    mutationFn: exportAs,
    onError(cause, request) {
      if (isKmzTooLarge(cause, request)) showNotice(t('export.kmzTooLarge', { mb: MAX_IMPORT_MB }), 'error');
      else if (!(cause instanceof Cancelled || cause instanceof FileError)) showFailure(cause);
    },
  });

  return {
    working: isPending ? variables.format : undefined,
    start: (format) => isPending || mutate({ format }),
    asking: error instanceof FileError && !isKmzTooLarge(error, variables),
    goOn: () => variables && mutate({ ...variables, pastLimits: true }),
    giveUp: reset,
  };
}
