import { mapValues } from 'lodash-es';
import * as z from 'zod';
import { useGetServiceContactQuery, useUpdateServiceContactMutation } from '@/api/lobby';
import { QueryContent } from '@/components/display/QueryContent';
import { type View, ViewTabs } from '@/components/display/ViewTabs';
import { FieldGrid } from '@/components/form/FieldGrid';
import { SettingsForm } from '@/components/form/SettingsForm';
import { TextInput } from '@/components/form/TextInput';
import { BannerList } from '@/components/lobby/BannerList';
import { dialableNumberSchema } from '@/components/lobby/fields';
import { ResidentAccountList } from '@/components/lobby/ResidentAccountList';
import { SmsCreditCard } from '@/components/sms/SmsCreditCard';
import { usePermission } from '@/hooks/usePermission';
import { attachFlags } from '@/store/requestFlags';
import { createTextSchema } from '@/utilities/fieldSchemas';

const contactSchema = z.object({
  service_phone: dialableNumberSchema,
  emergency_phone: dialableNumberSchema,
  office_address: createTextSchema(100),
  office_hours: createTextSchema(100),
});

export function MobileSettings() {
  const views: [View, ...View[]] = [
    { name: 'banners', label: '轮播图', content: <BannerList /> },
    { name: 'contact', label: '联系方式', content: <ContactForm /> },
  ];
  if (usePermission('party.account')) {
    views.push({ name: 'accounts', label: '住户账号', content: <ResidentAccountList /> });
  }
  if (usePermission('sms_credit.manage')) {
    views.push({ name: 'sms', label: '短信充值', content: <SmsCreditCard /> });
  }
  return <ViewTabs label="住户端" views={views} />;
}

function ContactForm() {
  const [updateContact] = useUpdateServiceContactMutation();
  return (
    <QueryContent query={useGetServiceContactQuery()}>
      {({ version, ...contact }) => (
        <SettingsForm
          key={version}
          title="服务中心联系方式"
          description="显示在大厅终端上，保存后终端自动更新。"
          schema={contactSchema}
          initialValues={mapValues(contact, (text) => text ?? '')}
          onSubmit={(values) => {
            const serviceContactForm = { ...values, version };
            return updateContact(attachFlags({ serviceContactForm }, { msg: true })).unwrap();
          }}
        >
          <FieldGrid columnCount={2}>
            <TextInput name="service_phone" label="服务电话" />
            <TextInput name="emergency_phone" label="24 小时值班电话" />
            <TextInput name="office_address" label="服务中心地址" />
            <TextInput name="office_hours" label="服务时间" />
          </FieldGrid>
        </SettingsForm>
      )}
    </QueryContent>
  );
}
