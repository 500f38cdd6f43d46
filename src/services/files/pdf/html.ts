import type { TFunction } from 'i18next';
import { escapeMarkup } from '@/core/formats/markup';
import type { Deeds } from '@/i18n/deed';
import type { Figures } from '@/i18n/figures';
import type { LanguageCode } from '@/i18n/languages';

export interface PdfContext {
  t: TFunction;
  figures: Figures;
  deeds: Deeds;
  language: LanguageCode;
  date: string;
}

export function element(tag: string, text: string, attributes = ''): string {
  return `<${tag}${attributes && ` ${attributes}`}>${escapeMarkup(text)}</${tag}>`;
}
