export { BalancesScreen as default } from '@/components/balances/balances-screen';
