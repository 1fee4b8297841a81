export { GateEditor as default } from '@/components/gates/GateEditor';
