export { CashScreen as default } from '@/components/cash/cash-screen';
