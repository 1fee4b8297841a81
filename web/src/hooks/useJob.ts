import { skipToken } from '@reduxjs/toolkit/query';
import { useEffect, useEffectEvent, useState } from 'react';
import { type JobOutcome, useAcknowledgeJobMutation, useGetJobQuery } from '@/api/jobs';
import { refreshServerData } from '@/store/baseApi';
import { useAppDispatch } from '@/store/hooks';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

const POLL_INTERVAL_MS = 300;

export interface JobTracker {
  /** Follows the job that a request has just started. */
  track: (reference: { job_id: string }) => void;
  reset: () => void;
  isRunning: boolean;
  progressPercent: number;
  outcome: JobOutcome | null;
}

/** Follows one background job by polling, so that it works while the push socket is down. */
export function useJob(onFinish?: (outcome: JobOutcome) => void): JobTracker {
  const dispatch = useAppDispatch();
  const [jobId, setJobId] = useState<string | null>(null);
  const [outcome, setOutcome] = useState<JobOutcome | null>(null);
  const { currentData: job } = useGetJobQuery(
    jobId ? attachFlags({ jobId }, SILENT_FLAGS) : skipToken,
    { pollingInterval: POLL_INTERVAL_MS },
  );
  const [acknowledgeJob] = useAcknowledgeJobMutation();
  const finishJob = useEffectEvent((finalOutcome: JobOutcome) => {
    if (jobId) acknowledgeJob(attachFlags({ jobId }, SILENT_FLAGS));
    setJobId(null);
    setOutcome(finalOutcome);
    dispatch(refreshServerData());
    onFinish?.(finalOutcome);
  });
  useEffect(() => {
    // eslint-disable-next-line react-hooks/set-state-in-effect -- reacts to the server's state
    if (job?.outcome) finishJob(job.outcome);
  }, [job?.outcome]);

  return {
    track: ({ job_id }) => {
      setOutcome(null);
      setJobId(job_id);
    },
    reset: () => setOutcome(null),
    isRunning: jobId !== null,
    progressPercent: job?.progress_percent ?? 0,
    outcome,
  };
}
