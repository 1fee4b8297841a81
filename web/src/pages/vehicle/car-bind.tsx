export { BindingPage as default } from '@/components/spaces/BindingPage';
