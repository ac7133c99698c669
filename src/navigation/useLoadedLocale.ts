import { useEffect, useState } from 'react';
import { loadLocale, type Locale, type LocaleRequest } from '../i18n/locale';

const RETRY_DELAY_MS = 3000;

/** Returns null until a catalogue has loaded, and keeps that locale while the next loads. */
export function useLoadedLocale({ language, deviceTags, units }: LocaleRequest): Locale | null {
  const [locale, setLocale] = useState<Locale | null>(null);
  const joinedTags = deviceTags.join(',');

  useEffect(() => {
    let isCurrent = true;
    let retryTimer: ReturnType<typeof setTimeout> | undefined;

    async function applyLocale() {
      try {
        const loaded = await loadLocale({ language, deviceTags: joinedTags.split(','), units });
        if (isCurrent) setLocale(loaded);
      } catch (error) {
        // A browser fetches the catalogue, which fails if the network drops before it is cached.
        console.error(`Loading the catalogue for language "${language}" failed`, error);
        if (isCurrent) retryTimer = setTimeout(applyLocale, RETRY_DELAY_MS);
      }
    }

    void applyLocale();
    return () => {
      clearTimeout(retryTimer);
      isCurrent = false;
    };
  }, [language, joinedTags, units]);

  return locale;
}
