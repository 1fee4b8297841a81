export { PaymentSettingsEditor as default } from '@/components/cashier/PaymentSettingsEditor';
