import { mdiMapMarkerOutline } from '@mdi/js';
import { Stack, Typography } from '@mui/material';
import { useFormikContext } from 'formik';
import { useState } from 'react';
import { ActionButton, InlineAction } from '@/components/display/ActionButton';
import { SectionCard } from '@/components/display/SectionCard';
import { LazyEstateMap, parsePosition } from '@/components/estates/location';
import { FieldGrid } from '@/components/form/FieldGrid';
import { TextInput } from '@/components/form/TextInput';

export function LocationFields() {
  const { values, setValues } = useFormikContext<{ latitude: string; longitude: string }>();
  const position = parsePosition(values);
  const [isMapOpen, setIsMapOpen] = useState(position !== undefined);
  const setLocation = (latitude: string, longitude: string) =>
    void setValues((current) => ({ ...current, latitude, longitude }));
  return (
    <SectionCard
      title="位置"
      actions={
        position && <InlineAction onClick={() => setLocation('', '')}>清除位置</InlineAction>
      }
    >
      <Stack spacing={1.5}>
        <FieldGrid columnCount={2}>
          <TextInput name="longitude" label="经度" />
          <TextInput name="latitude" label="纬度" />
        </FieldGrid>
        {isMapOpen ? (
          <LazyEstateMap
            position={position}
            onPick={({ lat, lng }) => setLocation(lat.toFixed(6), lng.toFixed(6))}
          />
        ) : (
          <ActionButton icon={mdiMapMarkerOutline} onClick={() => setIsMapOpen(true)}>
            在地图上选点
          </ActionButton>
        )}
        <Typography variant="body2" color="textSecondary">
          点击地图或拖动标记即可选点。使用 GPS 坐标（WGS-84），从高德、百度地图抄来的坐标会有偏移。
        </Typography>
      </Stack>
    </SectionCard>
  );
}
