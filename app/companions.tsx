export { CompanionsScreen as default } from '@/components/companions/companions-screen';
