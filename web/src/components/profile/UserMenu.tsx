import { mdiChevronDown } from '@mdi/js';
import { Icon } from '@mdi/react';
import { Avatar, Button, Menu, MenuItem, Typography } from '@mui/material';
import { lazy, Suspense, useState } from 'react';
import { useAppSelector } from '@/store/hooks';
import { getFileUrl } from '@/utilities/files';

const ENTRIES = [
  { label: '基本信息', Dialog: lazy(() => import('@/components/profile/BasicInfoDialog')) },
  { label: '修改密码', Dialog: lazy(() => import('@/components/profile/PasswordDialog')) },
];

export function UserMenu() {
  const userInfo = useAppSelector((state) => state.session.userInfo);
  const [anchor, setAnchor] = useState<HTMLElement | null>(null);
  const [openEntry, setOpenEntry] = useState<(typeof ENTRIES)[number] | null>(null);
  if (!userInfo) return null;

  const { loginUserNickname: nickname, loginUserHeadPortrait: avatarPath } = userInfo;
  return (
    <>
      <Button
        color="inherit"
        aria-label={`账号菜单，${nickname}`}
        aria-haspopup="menu"
        onClick={(event) => setAnchor(event.currentTarget)}
        sx={{ gap: 0.75, px: 0.75 }}
      >
        <Avatar
          alt=""
          src={avatarPath ? getFileUrl(avatarPath) : undefined}
          sx={{ width: 28, height: 28, fontSize: 14, bgcolor: 'primary.main' }}
        >
          {[...nickname][0]}
        </Avatar>
        <Typography component="span" noWrap sx={{ maxWidth: 84 }}>
          {nickname}
        </Typography>
        <Icon path={mdiChevronDown} size="16px" />
      </Button>
      <Menu
        open={anchor !== null}
        anchorEl={anchor}
        transitionDuration={0}
        onClose={() => setAnchor(null)}
      >
        {ENTRIES.map((entry) => (
          <MenuItem
            key={entry.label}
            sx={{ minWidth: 136 }}
            onClick={() => {
              setAnchor(null);
              setOpenEntry(entry);
            }}
          >
            {entry.label}
          </MenuItem>
        ))}
      </Menu>
      <Suspense>{openEntry && <openEntry.Dialog onClose={() => setOpenEntry(null)} />}</Suspense>
    </>
  );
}
