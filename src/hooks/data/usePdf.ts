import { useTranslation } from 'react-i18next';
import { finalParts, partsUnder } from '@/core/records/parts';
import type { Field } from '@/core/records/types';
import { withDb } from '@/db/connection';
import { getFieldSummary } from '@/db/fieldLists';
import { getAllFields, getParts } from '@/db/fields';
import { getPlan } from '@/db/plans';
import { getPoints } from '@/db/points';
import type { Db } from '@/db/types';
import { datesFor } from '@/i18n/dates';
import { fitsPdf, PDF_LIMITS, pdfDocument } from '@/services/files/pdf/document';
import type { PdfField } from '@/services/files/pdf/field';
import { sharePdf } from '@/services/files/share';
import { showNotice } from '@/store/notice';
import { useSettings } from '@/store/settings';
import { useDeeds } from '../ui/useDeeds';
import { useFigures } from '../ui/useFigures';

/** `family` holds the field's parts, if it has any. */
async function printed(db: Db, field: Field, family: readonly Field[], parentName?: string | null): Promise<PdfField> {
  const [plan, points] = [await getPlan(db, field), await getPoints(db, field.id)];
  return { ...field, parentName, plan, points, parts: finalParts(family, field.id) };
}

async function oneField(db: Db, field: Field): Promise<PdfField[]> {
  const summary = await getFieldSummary(db, field.id);
  return [await printed(db, field, await getParts(db, field.id), summary?.parentName)];
}

/** Each field is followed by its parts. Null when there are too many. */
async function allFields(db: Db): Promise<PdfField[] | null> {
  const fields = await getAllFields(db);
  if (fields.length > PDF_LIMITS.fields) return null;
  const names = new Map<string | null, string>(fields.map(({ id, name }) => [id, name]));
  return Promise.all(partsUnder(fields, null).map((field) => printed(db, field, fields, names.get(field.parentId))));
}

interface PdfRequest {
  title: string;
  /** Without one, all fields. */
  field?: Field;
  /** Gives the map's picture of `field`. */
  snapshot?(): Promise<string | null>;
  signal: AbortSignal;
}

/** Makes a report and shares it, or says that it would be too large. */
export function usePdf(): (request: PdfRequest) => Promise<void> {
  const { t } = useTranslation();
  const figures = useFigures();
  const deeds = useDeeds();
  const language = useSettings((settings) => settings.language);

  return async ({ title, field, snapshot, signal }) => {
    const fields = await withDb((db) => (field ? oneField(db, field) : allFields(db)));
    if (!fields || !fitsPdf(fields)) return showNotice(t('export.pdfTooLarge', PDF_LIMITS), 'error');
    // If the map cannot be pictured, the report still has its plan.
    if (field) fields[0].snapshot = await snapshot?.().catch(() => null);
    const date = datesFor(language).date(new Date());
    if (!signal.aborted) await sharePdf(title, pdfDocument(title, fields, { t, figures, deeds, language, date }));
  };
}
