import { Toaster } from 'burnt/web';
import { StatusBar } from 'expo-status-bar';
import type { PropsWithChildren } from 'react';
import { useColorScheme } from 'react-native';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import type { LocaleRequest } from '../i18n/locale';
import { DirectionRoot } from '../ui/direction';
import { KeyboardProvider } from '../ui/keyboard';
import { LocaleContext } from '../ui/LocaleContext';
import { SchemeContext } from '../ui/theme';
import { useLoadedLocale } from './useLoadedLocale';

/** The colour scheme, locale, safe areas, keyboard and toasts that every view relies on. */
export function AppProviders({ children, ...localeRequest }: PropsWithChildren<LocaleRequest>) {
  const scheme = useColorScheme() === 'dark' ? 'dark' : 'light';
  const locale = useLoadedLocale(localeRequest);
  return (
    <SchemeContext value={scheme}>
      <SafeAreaProvider>
        <KeyboardProvider>
          {locale && (
            <LocaleContext value={locale}>
              <DirectionRoot>{children}</DirectionRoot>
            </LocaleContext>
          )}
        </KeyboardProvider>
      </SafeAreaProvider>
      <StatusBar style="auto" />
      <Toaster
        theme={scheme}
        position="top-center"
        toastOptions={{ style: { pointerEvents: 'none' } }}
      />
    </SchemeContext>
  );
}
