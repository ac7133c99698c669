import './pluralRules';
import { createInstance } from 'i18next';
import type { UnitSystem } from '../core/cutting/units';
import { loadCatalogue, type MessageKey } from './catalogue';
import { createFormatters, type Formatters } from './formatters';
import {
  isRightToLeftLanguage,
  resolveFormatTag,
  resolveLanguage,
  type Language,
} from './languages';

/** Fills `{{placeholders}}` from `values`. A numeric `count` also selects the plural form. */
export type Translate = (key: MessageKey, values?: Record<string, string | number>) => string;

/** Everything that turns data into text for one language and unit system. */
export interface Locale extends Formatters {
  language: Language;
  isRightToLeft: boolean;
  units: UnitSystem;
  t: Translate;
}

export interface LocaleRequest {
  /** A language tag, or "auto" for the first supported one of `deviceTags`. */
  language: string;
  deviceTags: readonly string[];
  units: UnitSystem;
}

export async function loadLocale(request: LocaleRequest): Promise<Locale> {
  const { deviceTags, units } = request;
  const language = resolveLanguage(request.language, deviceTags);
  const isRightToLeft = isRightToLeftLanguage(language);
  const catalogue = await loadCatalogue(language);
  const translate = await createInstance().init({
    lng: language,
    fallbackLng: false,
    resources: { [language]: { translation: catalogue } },
    // React escapes screen text, and each document escapes for its own format.
    interpolation: { escapeValue: false },
  });
  const formatters = createFormatters({
    tag: resolveFormatTag(language, deviceTags),
    units,
    unitLabels: catalogue.units,
    isRightToLeft,
  });

  const t: Translate = (key, values = {}) => {
    const { count } = values;
    if (typeof count !== 'number') return translate(key, { replace: values });
    return translate(key, { count, replace: { ...values, count: formatters.formatNumber(count) } });
  };

  return { ...formatters, language, isRightToLeft, units, t };
}
