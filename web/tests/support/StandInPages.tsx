import { Link } from 'react-router';
import * as z from 'zod';
import { FormPage } from '@/components/form/FormPage';
import { TextInput } from '@/components/form/TextInput';

export function StandInPage() {
  return (
    <>
      <input aria-label="草稿" />
      <Link to="/houses/index-edit?buildingId=1">在1栋新增</Link>
      <Link to="/houses/index-edit?buildingId=2">在2栋新增</Link>
      <Link to="/home/menu">设置入口</Link>
    </>
  );
}

export function StandInFormPage() {
  return (
    <FormPage
      title="表单"
      backPath="/houses/index"
      schema={z.object({ number: z.string() })}
      initialValues={{ number: '' }}
      onSubmit={async () => '/houses/index'}
    >
      <TextInput name="number" label="房号" />
    </FormPage>
  );
}
