import { Box, Typography } from '@mui/material';
import { type PhoneEntry, useListConvenientPhonesQuery } from '@/api/lobby';
import { InlineAction } from '@/components/display/ActionButton';
import { QueryContent } from '@/components/display/QueryContent';
import { SectionCard } from '@/components/display/SectionCard';
import { attachFlags, SILENT_FLAGS } from '@/store/requestFlags';

/** For the home page. It renders nothing in an estate that has no numbers. */
export function ConvenientPhoneCard() {
  const query = useListConvenientPhonesQuery(attachFlags({ pageSize: 100 }, SILENT_FLAGS));
  if (!query.error && !query.data?.total_count) return null;
  return (
    <SectionCard
      title="便民电话"
      actions={
        <InlineAction permission="lobby.edit_phones" to="/allset/convenient">
          设置
        </InlineAction>
      }
    >
      <QueryContent query={query}>{({ items }) => <PhoneEntries phones={items} />}</QueryContent>
    </SectionCard>
  );
}

export function PhoneEntries({ phones }: { phones: PhoneEntry[] }) {
  return (
    <Box
      sx={{
        display: 'grid',
        gridTemplateColumns: 'repeat(auto-fill, minmax(140px, 1fr))',
        gap: 1.5,
      }}
    >
      {phones.map(({ name, phone_number: phoneNumber, remark }) => (
        <Box key={name} role="group" aria-label={name}>
          <Typography>{name}</Typography>
          <Typography color="primary" sx={{ fontWeight: 700 }}>
            {phoneNumber}
          </Typography>
          <Typography variant="body2" color="textSecondary">
            {remark}
          </Typography>
        </Box>
      ))}
    </Box>
  );
}
