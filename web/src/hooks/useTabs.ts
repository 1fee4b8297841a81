import { createContext, use } from 'react';
import { useNavigate } from 'react-router';
import { useConfirm } from '@/components/dialog/ConfirmProvider';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { HOME_PATH, tabsActions } from '@/store/tabsSlice';

/** The key of the tab that a page is rendered in; null outside the shell. */
export const TabKeyContext = createContext<string | null>(null);

export const UNSAVED_INPUT_MESSAGE = '有填写的内容还没有保存，确定放弃吗？';

/** Returns a function that closes tabs, after a warning if one has unsaved input. */
export function useCloseTabs() {
  const dispatch = useAppDispatch();
  const navigate = useNavigate();
  const confirm = useConfirm();
  const { tabs, activeKey, unsavedKeys } = useAppSelector((state) => state.tabs);

  return async (keys: string[], options: { nextPath?: string; isSaved?: boolean } = {}) => {
    const hasUnsavedInput = !options.isSaved && keys.some((key) => unsavedKeys.includes(key));
    if (hasUnsavedInput && !(await confirm({ message: UNSAVED_INPUT_MESSAGE }))) return;
    if (keys.includes(activeKey)) {
      const activeIndex = tabs.findIndex((tab) => tab.key === activeKey);
      const previousTab = tabs.slice(0, activeIndex).findLast((tab) => !keys.includes(tab.key));
      navigate(options.nextPath ?? previousTab?.fullPath ?? HOME_PATH);
    }
    dispatch(tabsActions.closeTabs(keys));
  };
}

/** Returns a function that gives the address of a page with the filters that its tab has. */
export function useRememberedPath() {
  const tabs = useAppSelector((state) => state.tabs.tabs);
  return (path: string) => tabs.find((tab) => tab.key === path)?.fullPath ?? path;
}

/** Returns a function that closes the calling page's tab and goes to `nextPath`. */
export function useLeavePage() {
  const tabKey = use(TabKeyContext);
  const navigate = useNavigate();
  const closeTabs = useCloseTabs();
  const getRememberedPath = useRememberedPath();
  return (nextPath: string, { isSaved = false } = {}) =>
    tabKey
      ? closeTabs([tabKey], { nextPath: getRememberedPath(nextPath), isSaved })
      : navigate(nextPath);
}
