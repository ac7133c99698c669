import { Toaster } from 'burnt/web';
import { StatusBar } from 'expo-status-bar';
import type { PropsWithChildren } from 'react';
import { useColorScheme } from 'react-native';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import type { LocaleRequest } from '../i18n/locale';
import { KeyboardProvider } from '../ui/keyboard';
import { LocaleProvider } from '../ui/LocaleProvider';
import { SchemeContext } from '../ui/theme';

/** The colour scheme, locale, safe areas, keyboard and toasts that every view relies on. */
export function AppProviders({ children, ...localeRequest }: PropsWithChildren<LocaleRequest>) {
  const scheme = useColorScheme() === 'dark' ? 'dark' : 'light';
  return (
    <SchemeContext value={scheme}>
      <LocaleProvider {...localeRequest}>
        <SafeAreaProvider>
          <KeyboardProvider>{children}</KeyboardProvider>
        </SafeAreaProvider>
      </LocaleProvider>
      <StatusBar style="auto" />
      <Toaster
        theme={scheme}
        position="top-center"
        toastOptions={{ style: { pointerEvents: 'none' } }}
      />
    </SchemeContext>
  );
}
