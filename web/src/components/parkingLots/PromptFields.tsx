import { mdiCodeBraces } from '@mdi/js';
import { Box, Menu, MenuItem, Stack, Typography } from '@mui/material';
import { Fragment, useRef, useState } from 'react';
import {
  type PromptTemplate,
  useListIdleDisplayParametersQuery,
  useListPassageDisplayParametersQuery,
  useListVoiceParametersQuery,
} from '@/api/parkingLots';
import { IconAction } from '@/components/display/IconAction';
import { SectionCard } from '@/components/display/SectionCard';
import { CheckboxInput } from '@/components/form/CheckboxInput';
import { TextInput } from '@/components/form/TextInput';
import { useFieldState } from '@/components/form/useFieldState';

/** The voice and display texts of a lot's form, one row for each situation. */
export function PromptFields({ prompts }: { prompts: PromptTemplate[] }) {
  const voiceParameters = useListVoiceParametersQuery().data;
  const passageParameters = useListPassageDisplayParametersQuery().data;
  const idleParameters = useListIdleDisplayParametersQuery().data;
  return (
    <SectionCard title="语音和显示屏">
      <Stack direction="row" spacing={2} sx={{ alignItems: 'center', mb: 2 }}>
        <TextInput name="voice_volume" label="音量（1–100）" required sx={{ width: 140 }} />
        <CheckboxInput name="is_male_voice" label="使用男声" />
        <Typography color="textSecondary">
          大括号里的参数会换成实际内容；留空则不播报、不显示。
        </Typography>
      </Stack>
      <Box sx={{ display: 'grid', gridTemplateColumns: '100px 1fr 1fr', gap: 2 }}>
        {prompts.map(({ situation, label, voice_text }, index) => (
          <Fragment key={situation}>
            <Typography sx={{ pt: 1 }}>{label}</Typography>
            {voice_text === null ? (
              <span />
            ) : (
              <TemplateInput
                name={`prompts.${index}.voice_text`}
                label="语音"
                situationLabel={label}
                parameters={voiceParameters}
              />
            )}
            <TemplateInput
              name={`prompts.${index}.display_text`}
              label="显示屏"
              situationLabel={label}
              parameters={situation === 'idle' ? idleParameters : passageParameters}
            />
          </Fragment>
        ))}
      </Box>
    </SectionCard>
  );
}

interface TemplateInputProps {
  name: string;
  label: string;
  situationLabel: string;
  parameters?: { id: string; label: string }[];
}

function TemplateInput({ name, label, situationLabel, parameters = [] }: TemplateInputProps) {
  const { value, setValue } = useFieldState<string>(name);
  const inputRef = useRef<HTMLInputElement>(null);
  const [anchor, setAnchor] = useState<HTMLElement | null>(null);
  const insertParameter = (parameterName: string) => {
    const index = inputRef.current?.selectionStart ?? value.length;
    setValue(`${value.slice(0, index)}{${parameterName}}${value.slice(index)}`);
    setAnchor(null);
  };
  const endAdornment = (
    <IconAction
      label="插入参数"
      icon={mdiCodeBraces}
      size="small"
      edge="end"
      onClick={(event) => setAnchor(event.currentTarget)}
    />
  );
  return (
    <>
      <TextInput
        name={name}
        label={label}
        inputRef={inputRef}
        slotProps={{
          input: { endAdornment },
          htmlInput: { 'aria-label': `${situationLabel}的${label}` },
        }}
      />
      <Menu open={anchor !== null} anchorEl={anchor} onClose={() => setAnchor(null)}>
        {parameters.map((parameter) => (
          <MenuItem key={parameter.id} onClick={() => insertParameter(parameter.label)}>
            {parameter.label}
          </MenuItem>
        ))}
      </Menu>
    </>
  );
}
