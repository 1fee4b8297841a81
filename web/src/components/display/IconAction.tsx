import { Icon } from '@mdi/react';
import { IconButton, type IconButtonProps } from '@mui/material';

interface IconActionProps extends IconButtonProps {
  label: string;
  /** A path from `@mdi/js`. */
  icon: string;
}

export function IconAction({ label, icon, ...buttonProps }: IconActionProps) {
  return (
    <IconButton aria-label={label} title={label} {...buttonProps}>
      <Icon path={icon} size="20px" />
    </IconButton>
  );
}
