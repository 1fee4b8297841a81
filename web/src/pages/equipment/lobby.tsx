export { TerminalList as default } from '@/components/lobby/TerminalList';
