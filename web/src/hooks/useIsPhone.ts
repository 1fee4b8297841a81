import { useMediaQuery } from '@mui/material';

/** Whether the viewport is below the `sm` breakpoint, which `themes/phone.css` also uses. */
export function useIsPhone(): boolean {
  return useMediaQuery((theme) => theme.breakpoints.down('sm'), { noSsr: true });
}
