import { weakMapMemoize } from '@reduxjs/toolkit';
import type { TFunction } from 'i18next';

import { type Calendar, UMM_AL_QURA } from '../rules/calendars';
import { createFormatter, type Formatter } from './formatter';
import { i18n, LOCALES } from './i18n';
import type { Numerals } from './numerals';

export interface Language {
  readonly numerals: Numerals;
  /** A number passed to a string is written in the chosen numerals; text is left as it is. */
  readonly t: TFunction;
  readonly format: Formatter;
}

/** i18next works each text out afresh, and a list asks for the same few in every row. */
function rememberingPlainTexts(t: TFunction): TFunction {
  const translate = t as (key: string, values?: object) => string;
  const plain = weakMapMemoize((key: string) => translate(key));
  return ((key: string, values?: object) => (values ? translate(key, values) : plain(key))) as TFunction;
}

export function createLanguage(
  numerals: Numerals,
  translate: TFunction = i18n.getFixedT(LOCALES[numerals]),
  hijri: Calendar = UMM_AL_QURA,
): Language {
  const t = rememberingPlainTexts(translate);
  return { numerals, t, format: createFormatter(numerals, t, hijri) };
}

export const languages: Record<Numerals, Language> = {
  arabic: createLanguage('arabic'),
  western: createLanguage('western'),
};
