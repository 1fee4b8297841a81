import { Icon } from '@mdi/react';
import { Button, type ButtonProps } from '@mui/material';
import { Link } from 'react-router';
import { usePermission } from '@/hooks/usePermission';

export interface ActionButtonProps extends ButtonProps {
  /** Without this permission the button is not rendered. */
  permission?: string;
  /** A path from `@mdi/js`. */
  icon?: string;
  /** Makes the button a link to this address. */
  to?: string;
}

export function ActionButton({ permission, icon, to, ...buttonProps }: ActionButtonProps) {
  if (!usePermission(permission)) return null;
  return (
    <Button
      variant="outlined"
      startIcon={icon && <Icon path={icon} size="18px" />}
      {...(to && { component: Link, to })}
      {...buttonProps}
    />
  );
}

/** A compact action inside a table row or a card heading. */
export function InlineAction(props: ActionButtonProps) {
  return <ActionButton variant="text" size="small" sx={{ minWidth: 0, px: 1 }} {...props} />;
}
