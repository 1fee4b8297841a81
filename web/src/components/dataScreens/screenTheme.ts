import { zhCN } from '@mui/material/locale';
import { createTheme } from '@mui/material/styles';
import { colors, theme } from '@/themes/theme';

const ACCENT_COLOR = '#7cc7ff';

export const screenTheme = createTheme(
  {
    palette: {
      mode: 'dark',
      primary: { main: ACCENT_COLOR },
      secondary: { main: colors.gold },
      success: { main: '#45d6a4' },
      error: { main: '#ff9a86' },
      background: { default: '#061630', paper: '#0c2347' },
      text: { primary: '#eaf2fc', secondary: '#a5b8d4' },
      divider: '#1f3d6b',
    },
    shape: theme.shape,
    typography: theme.typography,
    components: {
      MuiButton: theme.components?.MuiButton,
      MuiPaper: theme.components?.MuiPaper,
      MuiLink: { defaultProps: { underline: 'hover' } },
      MuiTableCell: {
        styleOverrides: {
          root: { padding: '7px 8px', borderColor: '#1f3d6b', whiteSpace: 'nowrap' },
          head: { color: '#a5b8d4', lineHeight: 'inherit' },
        },
      },
    },
  },
  zhCN,
);
