import { CLEAR_WORDS } from '../../config/app';
import { t } from '../wording/i18n';
import type { Reader } from './fields';

/** The word that confirms "Clear all data". */
export const clearWord: Reader<string> = (text) =>
  CLEAR_WORDS.includes(text.trim().toUpperCase()) ? { value: text } : { error: t('errors.clearWord') };
