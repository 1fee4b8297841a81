import { Stack } from '@mui/material';
import { type EstateDetail, type EstateOption, useGetEstateQuery } from '@/api/estates';
import { BaseDialog } from '@/components/dialog/BaseDialog';
import { FieldList } from '@/components/display/FieldList';
import { QueryContent } from '@/components/display/QueryContent';
import { LazyEstateMap, parsePosition } from '@/components/estates/location';
import { AttachmentList } from '@/components/files/AttachmentList';

export function EstateDialog({ estate, onClose }: { estate: EstateOption; onClose: () => void }) {
  const query = useGetEstateQuery({ estateId: estate.id });
  return (
    <BaseDialog title={estate.label} width={800} onClose={onClose}>
      <QueryContent query={query}>{(detail) => <EstateSummary estate={detail} />}</QueryContent>
    </BaseDialog>
  );
}

function EstateSummary({ estate }: { estate: EstateDetail }) {
  const position = parsePosition(estate);
  return (
    <Stack spacing={2}>
      <FieldList
        fields={{
          物业公司: estate.operator_name,
          服务电话: estate.phone,
          负责人: estate.contact_name,
          地址: estate.address,
          备注: estate.remark,
        }}
      />
      <AttachmentList files={estate.photos} label="照片" />
      {position && <LazyEstateMap position={position} />}
    </Stack>
  );
}
