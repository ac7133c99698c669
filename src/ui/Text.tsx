import { mapValues } from 'es-toolkit/object/mapValues';
import {
  Text as NativeText,
  StyleSheet,
  type TextProps as NativeTextProps,
  type TextStyle,
} from 'react-native';
import { useTextDirectionProps } from './direction';
import { FONT_FAMILY, MANUAL_FONT_SCALE } from './fonts';
import { useColors, type ColorRole } from './theme';

interface Font {
  size: number;
  isBold?: boolean;
  isTabular?: boolean;
  lineHeightRatio?: number;
  /** Text that is already large grows less with the user's text size, or it would not fit. */
  maxScale?: number;
}

const FONTS = {
  /** The largest figure on a screen, such as the cycle time. */
  display: { size: 52, isBold: true, isTabular: true, lineHeightRatio: 1.1, maxScale: 1.1 },
  /** A screen's main result: a card's time, a unit price. */
  result: { size: 28, isBold: true, isTabular: true, lineHeightRatio: 1.2, maxScale: 1.5 },
  /** A figure in a row or an input. */
  figure: { size: 19, isBold: true, isTabular: true, lineHeightRatio: 1.25 },
  title: { size: 20, isBold: true, maxScale: 1.6 },
  heading: { size: 16, isBold: true },
  body: { size: 16 },
  label: { size: 14 },
  strongLabel: { size: 14, isBold: true },
  /** Not tabular: it mostly holds words, and Inter's tabular set also widens the hyphen. */
  caption: { size: 13 },
  small: { size: 12, isTabular: true },
} satisfies Record<string, Font>;

export type TextVariant = keyof typeof FONTS;

function createTextStyle({
  size,
  isBold,
  isTabular,
  lineHeightRatio = 1.35,
  maxScale = Infinity,
}: Font): TextStyle {
  const fontSize = size * Math.min(MANUAL_FONT_SCALE, maxScale);
  return {
    fontFamily: FONT_FAMILY,
    fontSize,
    fontWeight: isBold ? '700' : '400',
    lineHeight: Math.round(fontSize * lineHeightRatio),
    ...(isTabular && { fontVariant: ['tabular-nums'] }),
  };
}

export const textStyles = StyleSheet.create(mapValues(FONTS, createTextStyle));

interface TextProps extends NativeTextProps {
  variant?: TextVariant;
  color?: ColorRole;
}

export function Text({ variant = 'body', color = 'text', style, ...props }: TextProps) {
  const colors = useColors();
  const { maxScale }: Font = FONTS[variant];
  const { style: directionStyle, ...directionProps } = useTextDirectionProps();
  return (
    <NativeText
      maxFontSizeMultiplier={maxScale}
      {...directionProps}
      {...props}
      style={[textStyles[variant], directionStyle, { color: colors[color] }, style]}
    />
  );
}
