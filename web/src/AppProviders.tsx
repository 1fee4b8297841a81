import { CssBaseline, ThemeProvider } from '@mui/material';
import type { ReactNode } from 'react';
import { Provider } from 'react-redux';
import { ToastContainer } from 'react-toastify';
import { LoadingMask } from '@/components/layout/LoadingMask';
import type { AppStore } from '@/store/createAppStore';
import { theme } from '@/themes/theme';
import { TOAST_DURATION_MS } from '@/utilities/notifications';

export function AppProviders({ store, children }: { store: AppStore; children: ReactNode }) {
  return (
    <Provider store={store}>
      <ThemeProvider theme={theme}>
        <CssBaseline />
        {children}
        <LoadingMask />
        <ToastContainer
          position="top-center"
          autoClose={TOAST_DURATION_MS}
          hideProgressBar
          closeButton={false}
          closeOnClick
          pauseOnFocusLoss={false}
          aria-label="通知"
        />
      </ThemeProvider>
    </Provider>
  );
}
