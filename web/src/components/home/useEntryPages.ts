import { selectMenuSections } from '@/routes/menuRoutes';
import { useAppSelector } from '@/store/hooks';

/** Returns the sections whose pages can be quick entries, and a lookup of those pages by path. */
export function useEntryPages() {
  const sections = useAppSelector(selectMenuSections).filter(({ path }) => path !== '/home');
  const pages = sections.flatMap(({ icon, pages }) => pages.map((page) => ({ ...page, icon })));
  const findPages = (paths: string[]) =>
    paths.flatMap((path) => pages.filter((page) => page.path === path));
  return { sections, findPages };
}
