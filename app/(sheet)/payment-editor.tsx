export { PaymentEditor as default } from '@/components/balances/payment-editor';
