export { CompanyEditor as default } from '@/components/companies/CompanyEditor';
