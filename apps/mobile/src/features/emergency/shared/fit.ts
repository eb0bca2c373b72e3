import { useWindowDimensions } from 'react-native';
import { useWords } from '@/ui/i18n';
import type { TextVariant } from '@/ui/tokens';
import { useHydrated } from './use-hydrated';

const SHORT_SCREEN = 700;

export function useIsShort(): boolean {
  const { height } = useWindowDimensions();
  // Web pages are pre-rendered with no window size, and the first render must match them to hydrate.
  return useHydrated() && height < SHORT_SCREEN;
}

/** Malay and Tamil words are long, and must not break on a narrow button. */
export const useHasLongWords = (): boolean => ['ms', 'ta'].includes(useWords().language);

const LARGE = new Set<TextVariant>(['title', 'heading']);

const nextSmaller: Partial<Record<TextVariant, TextVariant>> = {
  title: 'heading',
  heading: 'strong',
  strong: 'label',
  body: 'small',
  small: 'fine',
};

export const smaller = (variant: TextVariant): TextVariant => nextSmaller[variant] ?? variant;

/**
 * Text sizes for a screen that cannot scroll. Headings are a size smaller in Tamil, whose letters are wide,
 * and all text is where a short screen has to hold the English too.
 */
export function useFit(): (variant: TextVariant) => TextVariant {
  const { language } = useWords();
  const isCramped = useIsShort() && language !== 'en';
  return (variant) => {
    const forScript = language === 'ta' && LARGE.has(variant) ? smaller(variant) : variant;
    return isCramped ? smaller(forScript) : forScript;
  };
}
