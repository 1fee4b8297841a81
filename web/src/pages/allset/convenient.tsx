export { ConvenientPhoneList as default } from '@/components/lobby/ConvenientPhoneList';
