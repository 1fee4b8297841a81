export { QuestionableProfileList as default } from '@/components/households/QuestionableProfileList';
