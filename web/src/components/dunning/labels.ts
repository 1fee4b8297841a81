import type { ContactMethod, ContactResult, FollowUp, MailStatus } from '@/api/dunning';
import type { StatusStyle } from '@/components/display/StatusChip';

export const CONTACT_METHOD_LABELS: Record<ContactMethod, string> = {
  phone: '电话',
  visit: '上门',
  text_message: '微信或短信',
  notice: '书面通知',
  email: '邮件',
  lawyer_letter: '律师函',
};

export const CONTACT_RESULTS: Record<ContactResult, StatusStyle> = {
  notified: { label: '已告知', tone: 'info' },
  promised: { label: '承诺缴费', tone: 'success' },
  refused: { label: '拒缴或有异议', tone: 'error' },
  unreachable: { label: '未联系上', tone: 'neutral' },
};

export const FOLLOW_UPS: Record<FollowUp, StatusStyle> = {
  uncontacted: { label: '未催缴', tone: 'warning' },
  contacted: { label: '已催缴', tone: 'info' },
  promised: { label: '承诺期内', tone: 'success' },
  promise_broken: { label: '承诺已过期', tone: 'error' },
};

export const MAIL_STATUSES: Record<MailStatus, StatusStyle> = {
  queued: { label: '待发送', tone: 'neutral' },
  retrying: { label: '等待重试', tone: 'warning' },
  sent: { label: '已发送', tone: 'info' },
  failed: { label: '发送失败', tone: 'error' },
};
