import { mdiCircleSmall } from '@mdi/js';
import { Icon } from '@mdi/react';
import { MENU_ICONS } from '@/constants/menuIcons';
import { getFileUrl } from '@/utilities/files';

export function isUploadedIcon(icon: string | null): icon is `/${string}` {
  return icon?.startsWith('/') ?? false;
}

/** `icon` is a menu entry's `icon_value`: a built-in name, or the path of an uploaded image. */
export function MenuIcon({ icon, size = 22 }: { icon: string | null; size?: number }) {
  if (isUploadedIcon(icon)) {
    const style = { objectFit: 'contain' } as const;
    return <img src={getFileUrl(icon)} alt="" width={size} height={size} style={style} />;
  }
  return <Icon path={MENU_ICONS[icon ?? ''] ?? mdiCircleSmall} size={`${size}px`} />;
}
