export { CashEditor as default } from '@/components/cash/cash-editor';
