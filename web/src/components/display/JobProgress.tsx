import { Alert, AlertTitle, Box, LinearProgress, Typography } from '@mui/material';
import type { ReactNode } from 'react';
import type { JobTracker } from '@/hooks/useJob';

interface JobProgressProps {
  job: JobTracker;
  runningText: string;
  /** Shown with the outcome. */
  action?: ReactNode;
}

export function JobProgress({ job, runningText, action }: JobProgressProps) {
  if (job.isRunning) {
    return (
      <Box role="status">
        <Typography gutterBottom>
          {runningText} {job.progressPercent}%
        </Typography>
        <LinearProgress
          variant="determinate"
          value={job.progressPercent}
          aria-label={runningText}
        />
      </Box>
    );
  }
  if (!job.outcome) return null;
  const { is_successful: isSuccessful, message, details } = job.outcome;
  return (
    <Alert severity={isSuccessful ? 'success' : 'error'} action={action}>
      <AlertTitle sx={{ mb: 0 }}>{message}</AlertTitle>
      {details.map((line) => (
        <Typography key={line} variant="body2" sx={{ mt: 0.5 }}>
          {line}
        </Typography>
      ))}
    </Alert>
  );
}
