import type { ColorName } from '@cpr/content/palette';
import { createContext, use, type Ref } from 'react';
import { Text as NativeText, type TextProps as NativeTextProps, type TextStyle } from 'react-native';
import { textSize } from '@/device/display/text-size';
import { useWords } from './i18n';
import { useColors } from './styles';
import { typeScale, type TextVariant } from './tokens';

export interface TextProps extends NativeTextProps {
  ref?: Ref<NativeText>;
  variant?: TextVariant;
  color?: ColorName;
  center?: boolean;
  /** Makes it a heading. The screen's title is level 1. */
  level?: 1 | 2 | 3;
  /** For text that has to share the screen with the emergency buttons. */
  maxScale?: number;
}

/** Holds back the growth of all text inside it, where that stays on screen and would leave no room for the rest. */
export const ScaleLimit = createContext(Infinity);

/** Tamil letters are wider and taller than Latin ones of the same size. The line keeps its height, for their marks. */
const inTamil = (size: number) => Math.max(Math.round(size * 0.88), Math.min(size, 14));

export function fontStyle(variant: TextVariant, maxScale: number = typeScale[variant].maxScale): TextStyle {
  const { size, line, weight } = typeScale[variant];
  return { fontSize: textSize(size, maxScale), lineHeight: textSize(line, maxScale), fontWeight: weight };
}

export function Text({
  variant = 'body',
  color = 'text',
  center,
  level,
  maxScale,
  style,
  ...rest
}: TextProps) {
  const colors = useColors();
  const scale = Math.min(maxScale ?? typeScale[variant].maxScale, use(ScaleLimit));
  // Text with a limit of its own has been fitted to its place already.
  const isTamil = useWords().language === 'ta' && maxScale === undefined;
  return (
    <NativeText
      {...(level && { role: 'heading', 'aria-level': level })}
      maxFontSizeMultiplier={scale}
      style={[
        fontStyle(variant, scale),
        isTamil && { fontSize: textSize(inTamil(typeScale[variant].size), scale) },
        { color: colors[color], flexShrink: 1, maxWidth: '100%' },
        center && { textAlign: 'center' },
        style,
      ]}
      {...rest}
    />
  );
}
