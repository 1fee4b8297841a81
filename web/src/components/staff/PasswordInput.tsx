import { mdiEyeOffOutline, mdiEyeOutline } from '@mdi/js';
import { useState } from 'react';
import * as z from 'zod';
import { IconAction } from '@/components/display/IconAction';
import { TextInput } from '@/components/form/TextInput';

export const newPasswordSchema = z
  .string()
  .min(1, '请输入新密码')
  .min(6, '密码至少六位')
  .max(32, '不能超过32个字符');

/** A password that is set for somebody else. It can be shown, to be checked and passed on. */
export function PasswordInput({ label, autoFocus }: { label: string; autoFocus?: boolean }) {
  const [isVisible, setIsVisible] = useState(false);
  const endAdornment = (
    <IconAction
      label={isVisible ? '隐藏密码' : '显示密码'}
      icon={isVisible ? mdiEyeOffOutline : mdiEyeOutline}
      size="small"
      edge="end"
      onClick={() => setIsVisible(!isVisible)}
    />
  );
  return (
    <TextInput
      name="password"
      label={label}
      type={isVisible ? 'text' : 'password'}
      required
      autoFocus={autoFocus}
      autoComplete="new-password"
      helperText="6 到 32 位"
      slotProps={{ input: { endAdornment } }}
    />
  );
}
