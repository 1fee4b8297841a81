import { Box, Stack, Typography } from '@mui/material';
import type { ReactNode } from 'react';
import { useGetTerminalContentQuery } from '@/api/lobby';
import { FieldList } from '@/components/display/FieldList';
import { QueryContent } from '@/components/display/QueryContent';
import { BannerImage } from '@/components/lobby/BannerImage';
import { PhoneEntries } from '@/components/lobby/ConvenientPhoneCard';

/** What the terminal receives when it next fetches its content. */
export function TerminalContent({ deviceId }: { deviceId: string }) {
  return (
    <QueryContent query={useGetTerminalContentQuery({ deviceId })}>
      {({ banners, notices, convenient_phones: phones, contact }) => (
        <Box sx={{ display: 'grid', gridTemplateColumns: '3fr 2fr', gap: 3 }}>
          <ContentGroup title="轮播图" isEmpty={banners.length === 0}>
            <Stack direction="row" sx={{ flexWrap: 'wrap', gap: 1.5 }}>
              {banners.map((banner) => (
                <Box key={banner.id} sx={{ width: 160 }}>
                  <BannerImage banner={banner} height={90} />
                  <Typography noWrap>{banner.title}</Typography>
                </Box>
              ))}
            </Stack>
          </ContentGroup>
          <ContentGroup title="联系方式" isEmpty={!Object.values(contact).some(Boolean)}>
            <FieldList
              columnCount={1}
              fields={{
                服务电话: contact.service_phone,
                值班电话: contact.emergency_phone,
                地址: contact.office_address,
                服务时间: contact.office_hours,
              }}
            />
          </ContentGroup>
          <ContentGroup title="公告" isEmpty={notices.length === 0}>
            {notices.map((notice) => (
              <Box key={notice.id} sx={{ mb: 1.5 }}>
                <Typography sx={{ fontWeight: 700 }}>{notice.title}</Typography>
                <Typography sx={{ whiteSpace: 'pre-wrap' }}>{notice.body}</Typography>
              </Box>
            ))}
          </ContentGroup>
          <ContentGroup title="便民电话" isEmpty={phones.length === 0}>
            <PhoneEntries phones={phones} />
          </ContentGroup>
        </Box>
      )}
    </QueryContent>
  );
}

function ContentGroup(props: { title: string; isEmpty: boolean; children: ReactNode }) {
  return (
    <Box component="section" aria-label={props.title} sx={{ minWidth: 0 }}>
      <Typography variant="h3" color="primary" gutterBottom>
        {props.title}
      </Typography>
      {props.isEmpty ? (
        <Typography color="textSecondary">没有内容，或这个型号不显示</Typography>
      ) : (
        props.children
      )}
    </Box>
  );
}
