import '@fontsource-variable/noto-sans-sc';
import { StrictMode } from 'react';
import { createRoot } from 'react-dom/client';
import { BrowserRouter } from 'react-router';
import { AppProviders } from '@/AppProviders';
import { reportUncaughtErrors } from '@/components/logs/reportCrash';
import { AppRoutes } from '@/routes/AppRoutes';
import { createAppStore } from '@/store/createAppStore';
import '@/themes/phone.css';

const store = createAppStore();
store.dispatch(reportUncaughtErrors());

createRoot(document.getElementById('root') as HTMLElement).render(
  <StrictMode>
    <BrowserRouter>
      <AppProviders store={store}>
        <AppRoutes />
      </AppProviders>
    </BrowserRouter>
  </StrictMode>,
);
