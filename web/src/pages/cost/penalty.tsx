export { PenaltyRuleList as default } from '@/components/penalties/PenaltyRuleList';
