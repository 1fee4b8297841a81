import {
  type SmartMeterFilters,
  useIssueSmartMeterKeysMutation,
  usePostSmartReadingsMutation,
} from '@/api/smartMeters';
import { useConfirm } from '@/components/dialog/ConfirmProvider';
import { InlineAction } from '@/components/display/ActionButton';
import { attachFlags } from '@/store/requestFlags';
import { downloadUrl } from '@/utilities/files';
import { showToast } from '@/utilities/notifications';

export function PostReadingsAction({ filters }: { filters: SmartMeterFilters }) {
  const confirm = useConfirm();
  const [postReadings] = usePostSmartReadingsMutation();
  const confirmPosting = async () => {
    const subject = filters.device_id ? '这块表' : '列表中每块表';
    const message = `把${subject}最近一次上报的读数记入抄表吗？月底的读数会自动记入，只有月中要出账时才需要这样做。`;
    if (!(await confirm({ title: '提示', message, confirmLabel: '抄表' }))) return;
    await postReadings(attachFlags({ smartMeterFilters: filters }, { msg: true }));
  };
  return (
    <InlineAction permission="meter.record" onClick={confirmPosting}>
      立即抄表
    </InlineAction>
  );
}

export function IssueKeysAction({ filters }: { filters: SmartMeterFilters }) {
  const confirm = useConfirm();
  const [issueKeys] = useIssueSmartMeterKeysMutation();
  const downloadKeys = async () => {
    const message = '为列表中还没有密钥的表生成密钥吗？密钥表格只能下载这一次，请交给安装人员。';
    if (!(await confirm({ title: '提示', message, confirmLabel: '生成并下载' }))) return;
    const { data } = await issueKeys({ smartMeterFilters: filters });
    if (!data) return;
    downloadUrl(data.workbook_url, '智能表密钥.xlsx');
    showToast('success', `已生成 ${data.key_count} 个密钥`);
  };
  return (
    <InlineAction permission="device.issue_key" onClick={downloadKeys}>
      生成密钥
    </InlineAction>
  );
}
