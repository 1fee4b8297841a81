import { logsApi } from '@/api/logs';
import { isApiError } from '@/store/apiError';
import type { AppThunk } from '@/store/createAppStore';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

interface CrashDetails {
  componentStack?: string | null;
  /** What the user was doing, in their own words. */
  description?: string;
}

// A report refreshes the screen like any write, which can raise the same error again.
const reportedCrashes = new Set<string>();

/** Sends `error` to the server once, and resolves to whether it was stored. It never rejects. */
export function reportCrash(
  error: unknown,
  { componentStack, description }: CrashDetails = {},
): AppThunk<Promise<boolean>> {
  return async (dispatch, getState) => {
    const stack = [error instanceof Error && error.stack, componentStack]
      .filter(Boolean)
      .join('\n');
    const crashReportForm = {
      // The query string is left out: it may hold a resident's name or phone number.
      page_path: window.location.pathname.slice(0, 200),
      message: String(error).slice(0, 500),
      // A form turns each line feed into two characters, and the server accepts 8000.
      stack: stack.slice(0, 6000),
      description,
    };
    const key = `${crashReportForm.page_path} ${crashReportForm.message}`;
    if (!getState().session.token || (reportedCrashes.has(key) && !description)) return false;
    reportedCrashes.add(key);
    const args = attachFlags({ crashReportForm }, SILENT_FLAGS);
    const result = await dispatch(logsApi.endpoints.createCrashReport.initiate(args));
    return !result.error;
  };
}

/** Reports the errors that no boundary catches: those of event handlers and promises. */
export function reportUncaughtErrors(): AppThunk {
  return (dispatch) => {
    const reportError = (error: unknown) => {
      // A refused request is not a defect, and its message is already on screen.
      if (error != null && !isApiError(error)) void dispatch(reportCrash(error));
    };
    window.addEventListener('error', (event) => reportError(event.error));
    window.addEventListener('unhandledrejection', (event) => reportError(event.reason));
  };
}
