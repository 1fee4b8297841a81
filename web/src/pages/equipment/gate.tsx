export { GateList as default } from '@/components/gates/GateList';
