export { EarlierDataScreen as default } from '@/components/backup/earlier-data-screen';
