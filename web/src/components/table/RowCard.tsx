import { ButtonBase, Stack, Typography } from '@mui/material';
import type { ReactNode } from 'react';
import { Link } from 'react-router';

interface RowCardProps {
  title: string;
  chips?: ReactNode;
  text?: string;
  caption: string;
  /** Makes the card a link to this address. */
  to?: string;
  onClick?: () => void;
}

/** One row of a `CardList`, all of it one touch target. */
export function RowCard({ title, chips, text, caption, to, onClick }: RowCardProps) {
  return (
    <ButtonBase
      {...(to && { component: Link, to })}
      onClick={onClick}
      focusRipple
      sx={{
        display: 'grid',
        gridTemplateColumns: '100%',
        gap: 0.5,
        width: 1,
        py: 1.5,
        textAlign: 'left',
      }}
    >
      <Stack component="span" direction="row" spacing={0.5} sx={{ alignItems: 'center' }}>
        <Typography component="span" noWrap sx={{ flex: 1, fontSize: 16, fontWeight: 700 }}>
          {title}
        </Typography>
        {chips}
      </Stack>
      {text && (
        <Typography component="span" noWrap>
          {text}
        </Typography>
      )}
      <Typography component="span" variant="body2" color="textSecondary">
        {caption}
      </Typography>
    </ButtonBase>
  );
}
