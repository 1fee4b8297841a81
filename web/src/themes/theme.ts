import { zhCN } from '@mui/material/locale';
import { createTheme } from '@mui/material/styles';

export const colors = {
  navy: '#0e3468',
  gold: '#fcba19',
  paleBlue: '#e6f0fa',
  paleGold: '#fff8e8',
  canvas: '#f5f7fa',
  border: '#dfe4ea',
};

const FONT_FAMILY = "'Noto Sans SC Variable', 'PingFang SC', 'Microsoft YaHei', sans-serif";

export const theme = createTheme(
  {
    palette: {
      primary: { main: colors.navy, dark: '#0a2750', light: colors.paleBlue },
      secondary: { main: colors.gold, light: colors.paleGold, contrastText: '#1c2430' },
      success: { main: '#2c6a17', light: '#dcf3dc' },
      warning: { main: '#7d5700', light: '#fdeec7' },
      error: { main: '#a92f36', light: '#fde1e4' },
      info: { main: '#17559b', light: colors.paleBlue },
      text: { primary: '#1c2430', secondary: '#586475' },
      background: { default: colors.canvas },
      divider: colors.border,
    },
    motion: { reducedMotion: 'system' },
    shape: { borderRadius: 6 },
    typography: {
      fontFamily: FONT_FAMILY,
      h1: { fontSize: 20, fontWeight: 700, lineHeight: 1.5 },
      h2: { fontSize: 16, fontWeight: 700, lineHeight: 1.5 },
      h3: { fontSize: 14, fontWeight: 700, lineHeight: 1.5 },
      body1: { fontSize: 14 },
      body2: { fontSize: 13 },
    },
    components: {
      MuiCssBaseline: {
        styleOverrides: {
          body: { fontVariantNumeric: 'tabular-nums' },
          '.bprogress': {
            '--bprogress-color': colors.gold,
            '--bprogress-box-shadow': 'none',
            '--bprogress-spinner-size': '14px',
            '--bprogress-spinner-top': '6px',
            '--bprogress-spinner-right': '4px',
          },
          ':root': {
            '--toastify-font-family': FONT_FAMILY,
            '--toastify-text-color-light': '#1c2430',
            '--toastify-toast-min-height': '48px',
          },
        },
      },
      MuiButton: {
        defaultProps: { disableElevation: true },
        styleOverrides: {
          root: { borderRadius: 32, textTransform: 'none', whiteSpace: 'nowrap', flexShrink: 0 },
        },
      },
      MuiLink: {
        defaultProps: { underline: 'hover' },
        styleOverrides: { root: { color: '#17559b', fontWeight: 500 } },
      },
      MuiAlert: {
        styleOverrides: {
          root: ({ ownerState: { severity = 'success' }, theme: { palette } }) => ({
            border: 0,
            color: palette[severity].main,
            backgroundColor: palette[severity].light,
          }),
        },
      },
      MuiPaper: { defaultProps: { variant: 'outlined', elevation: 0 } },
      MuiTextField: { defaultProps: { size: 'small', fullWidth: true, autoComplete: 'off' } },
      MuiAutocomplete: { defaultProps: { size: 'small' } },
      MuiCheckbox: { defaultProps: { size: 'small' } },
      MuiTable: { defaultProps: { size: 'small' } },
      MuiTableCell: {
        styleOverrides: {
          root: { borderColor: colors.border, fontSize: 14, padding: '8px 10px' },
          head: { fontWeight: 700, whiteSpace: 'nowrap', backgroundColor: colors.canvas },
        },
      },
    },
  },
  zhCN,
);
