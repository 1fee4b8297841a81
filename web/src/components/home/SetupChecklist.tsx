import { mdiCheck } from '@mdi/js';
import { Icon } from '@mdi/react';
import { Avatar, Box, Stack, Typography } from '@mui/material';
import { type SetupStepState, useListSetupStepsQuery } from '@/api/home';
import { ErrorState } from '@/components/display/ErrorState';
import { PageLink } from '@/components/display/PageLink';
import { SectionCard } from '@/components/display/SectionCard';
import { getErrorMessage } from '@/store/apiError';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

/** The steps that make a new estate ready. It disappears once the user's steps are all done. */
export function SetupChecklist() {
  const query = useListSetupStepsQuery(attachFlags(undefined, SILENT_FLAGS));
  const steps = query.data ?? [];
  const doneCount = steps.filter((step) => step.is_done).length;
  if (query.error) {
    return <ErrorState message={getErrorMessage(query.error)} onRetry={query.refetch} />;
  }
  if (doneCount === steps.length) return null;

  const progress = (
    <Typography color="textSecondary">
      已完成 {doneCount} / {steps.length}
    </Typography>
  );
  return (
    <SectionCard title="开始使用" actions={progress}>
      <Box
        component="ol"
        sx={{
          display: 'grid',
          gridTemplateColumns: 'repeat(auto-fit, minmax(176px, 1fr))',
          gap: 2,
          m: 0,
          p: 0,
        }}
      >
        {steps.map((step, index) => (
          <SetupStep key={step.title} step={step} stepNumber={index + 1} />
        ))}
      </Box>
    </SectionCard>
  );
}

function SetupStep({ step, stepNumber }: { step: SetupStepState; stepNumber: number }) {
  const tone = step.is_done ? 'success' : 'primary';
  return (
    <Stack component="li" direction="row" spacing={1.25}>
      <Avatar
        sx={{
          width: 28,
          height: 28,
          fontSize: 14,
          color: `${tone}.main`,
          bgcolor: `${tone}.light`,
        }}
      >
        {step.is_done ? <Icon path={mdiCheck} size="18px" title="已完成" /> : stepNumber}
      </Avatar>
      <Box sx={{ pt: 0.4 }}>
        {step.is_done ? step.title : <PageLink to={step.link}>{step.title}</PageLink>}
        <Typography variant="body2" color="textSecondary">
          {step.description}
        </Typography>
      </Box>
    </Stack>
  );
}
