export { PenaltyRuleEditor as default } from '@/components/penalties/PenaltyRuleEditor';
