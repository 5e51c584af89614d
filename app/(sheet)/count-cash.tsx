export { CountCash as default } from '@/components/cash/count-cash';
