import { useInsertionEffect, type PropsWithChildren } from 'react';
import { View, type ViewProps } from 'react-native';
import { useLocale } from './LocaleContext';

export function DirectionRoot({ children }: PropsWithChildren) {
  const { language } = useLocale();
  const directionProps = useTextDirectionProps();

  // Dialogs are portals outside this view, so the document carries the direction too. It is set
  // ahead of the layout effects, because a change after they measure would repeat the layout.
  useInsertionEffect(() => {
    document.documentElement.lang = language;
    document.documentElement.dir = directionProps.dir;
  }, [language, directionProps.dir]);

  return (
    <View {...directionProps} style={{ flex: 1 }}>
      {children}
    </View>
  );
}

/** Keeps a figure before its unit in a right-to-left layout. */
export function LeftToRightView(props: ViewProps) {
  const directionProps = { dir: 'ltr' };
  return <View {...props} {...directionProps} />;
}

/** Aligns a text with the layout, whichever script it starts in. */
export function useTextDirectionProps() {
  return { dir: useLocale().isRightToLeft ? 'rtl' : 'ltr' };
}
