import type { ImportTarget } from '@/components/spreadsheets/ImportDialog';
import { ImportMenu } from '@/components/spreadsheets/ImportMenu';

const TARGETS: ImportTarget[] = [
  {
    importType: 'one_time_charges',
    subject: '一次性费用',
    instructions:
      '必填：房号、收费项目、收费日期、金额。收费项目须是已有的一次性费用或押金项目。已导入过的行不会重复出账。',
  },
  {
    importType: 'opening_arrears',
    subject: '期初欠费',
    instructions:
      '必填：房号、收费项目、计费开始、计费结束、欠费金额。不填违约金起算日就不计违约金。请先「仅校验」，与旧账核对合计金额。',
  },
];

export function BillImportButton() {
  return <ImportMenu permission="bill.import" targets={TARGETS} />;
}
