import { Typography } from '@mui/material';
import { useEffect, useState } from 'react';

export const POLL_INTERVAL_MS = 20_000;
const STALE_AFTER_MS = 3 * POLL_INTERVAL_MS;
const TICK_INTERVAL_MS = 1000;

// The Swedish locale writes YYYY-MM-DD HH:mm:ss.
const timeFormat = new Intl.DateTimeFormat('sv-SE', {
  timeZone: 'Asia/Shanghai',
  dateStyle: 'short',
  timeStyle: 'medium',
});

interface UpdateStatusProps {
  /** When the data on screen arrived, in milliseconds since the epoch. */
  updateTime: number | undefined;
  hasFailed: boolean;
}

/** The time, and a warning once the latest refresh has failed or none has come for a minute. */
export function UpdateStatus({ updateTime, hasFailed }: UpdateStatusProps) {
  const [now, setNow] = useState(Date.now);
  useEffect(() => {
    const timer = window.setInterval(() => setNow(Date.now()), TICK_INTERVAL_MS);
    return () => window.clearInterval(timer);
  }, []);
  const isStale = updateTime !== undefined && (hasFailed || now - updateTime > STALE_AFTER_MS);
  return (
    <>
      {isStale && (
        <Typography
          role="alert"
          sx={{
            px: 2,
            py: 0.5,
            borderRadius: 4,
            fontWeight: 700,
            color: 'secondary.contrastText',
            bgcolor: 'secondary.main',
          }}
        >
          数据已过期，最后更新于 {timeFormat.format(updateTime)}，正在重试
        </Typography>
      )}
      <Typography component="time" sx={{ px: 1, fontSize: 18 }}>
        {timeFormat.format(now)}
      </Typography>
    </>
  );
}
