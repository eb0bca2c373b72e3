import { palettes } from '@cpr/content/palette';
import type { RaThemeOptions } from 'react-admin';
import { PHONE } from '../kit/layout';

const CORNER = 14;
const TOUCH = 48;
const [BODY, SMALL] = ['1.0625rem', '0.9375rem'];

/** The app's look on Material UI: hairlines and no shadows, the system's type, and nothing under 15 points. */
export function themeFor(mode: keyof typeof palettes): RaThemeOptions {
  const colors = palettes[mode];
  const focusRing = { outline: `3px solid ${colors.accent}`, outlineOffset: 2 };
  const solid = (main: string) => ({ main, contrastText: colors.onAccent });
  const soft = (tone: 'good' | 'caution' | 'danger' | 'accent') => ({
    color: colors.text,
    backgroundColor: colors[`${tone}Soft`],
    '& .MuiAlert-icon': { color: colors[tone] },
  });

  return {
    palette: {
      mode,
      primary: solid(colors.accent),
      secondary: solid(colors.accent),
      success: solid(colors.good),
      warning: solid(colors.caution),
      error: solid(colors.danger),
      background: { default: colors.ground, paper: colors.surface },
      text: { primary: colors.text, secondary: colors.muted },
      action: { active: colors.muted },
      divider: colors.border,
    },
    shape: { borderRadius: CORNER },
    typography: {
      fontFamily: 'system-ui, -apple-system, "Segoe UI", Roboto, "Noto Sans", sans-serif',
      h1: { fontSize: '1.75rem', fontWeight: 800, lineHeight: 1.2, letterSpacing: '-0.01em' },
      h2: { fontSize: '1.25rem', fontWeight: 700, lineHeight: 1.3, letterSpacing: 0 },
      h3: { fontSize: BODY, fontWeight: 700, lineHeight: 1.4 },
      body1: { fontSize: BODY, lineHeight: 1.45 },
      body2: { fontSize: SMALL },
      caption: { fontSize: SMALL, lineHeight: 1.35 },
      button: { fontSize: '1rem', fontWeight: 700, lineHeight: 1.25, textTransform: 'none' },
    },
    components: {
      MuiCssBaseline: {
        styleOverrides: {
          // Keeps a focused field clear of the bars that stick to the top and the bottom.
          html: { scrollPadding: '120px 0 96px' },
          body: { overflowWrap: 'break-word' },
          ':focus-visible': focusRing,
          '@media print': { '*': { color: '#000 !important', background: 'none !important' } },
        },
      },
      MuiPaper: { styleOverrides: { root: { backgroundImage: 'none' } } },
      MuiButtonBase: { styleOverrides: { root: { '&.Mui-focusVisible': focusRing } } },
      MuiButton: {
        defaultProps: { disableElevation: true, disableFocusRipple: true },
        styleOverrides: { root: { minHeight: TOUCH }, outlined: { borderColor: colors.outline } },
      },
      MuiIconButton: { styleOverrides: { sizeMedium: { width: TOUCH, height: TOUCH } } },
      MuiMenuItem: {
        styleOverrides: { root: { '&&': { minHeight: TOUCH }, '&.Mui-focusVisible': { outlineOffset: -3 } } },
      },
      MuiChip: { styleOverrides: { root: { fontSize: SMALL, height: 28 } } },
      MuiTooltip: {
        styleOverrides: { tooltip: { fontSize: SMALL, color: colors.surface, backgroundColor: colors.text } },
      },

      // Labels stand above their fields at full size, instead of shrinking into the border.
      MuiTextField: { defaultProps: { variant: 'outlined', fullWidth: true } },
      MuiFormControl: { defaultProps: { variant: 'outlined', fullWidth: true } },
      MuiInputLabel: {
        defaultProps: { shrink: true },
        styleOverrides: {
          root: { position: 'static', transform: 'none', whiteSpace: 'normal', maxWidth: '100%' },
        },
      },
      MuiFormLabel: {
        styleOverrides: {
          root: {
            '&&&': { fontSize: SMALL, transform: 'none' },
            fontWeight: 600,
            color: colors.text,
            marginBottom: 4,
          },
        },
      },
      MuiOutlinedInput: {
        styleOverrides: {
          root: { minHeight: TOUCH, borderRadius: 10, backgroundColor: colors.surface },
          input: { '&:not(textarea)': { paddingBlock: 11 }, '&:focus-visible': { outline: 0 } },
          notchedOutline: { top: 0, borderColor: colors.outline, '& legend': { display: 'none' } },
        },
      },
      RaSelectInput: { defaultProps: { margin: 'none' } },
      MuiAutocomplete: { styleOverrides: { paper: { border: `1px solid ${colors.outline}` } } },
      MuiFormHelperText: { styleOverrides: { root: { marginInline: 0 } } },

      MuiTableCell: {
        styleOverrides: {
          root: { borderColor: colors.border },
          sizeSmall: { padding: '10px 14px' },
          head: { '&&&': { fontWeight: 700, whiteSpace: 'nowrap', backgroundColor: colors.sunken } },
        },
      },
      MuiAlert: {
        styleOverrides: {
          root: { fontSize: '1rem', alignItems: 'center', flexWrap: 'wrap' },
          message: { flex: '1 1 0' },
          // Beside the words, it would leave them only a narrow column on a phone.
          action: { paddingTop: 0, flexShrink: 0, [PHONE]: { width: '100%', justifyContent: 'end' } },
          standardSuccess: soft('good'),
          standardWarning: soft('caution'),
          standardError: soft('danger'),
          standardInfo: soft('accent'),
        },
      },
      MuiDialog: { styleOverrides: { paper: { '&&': { margin: 12, width: 'calc(100% - 24px)' } } } },
      MuiDialogActions: {
        styleOverrides: { root: { padding: '8px 24px 20px', flexWrap: 'wrap', rowGap: 8 } },
      },
    },
  };
}
