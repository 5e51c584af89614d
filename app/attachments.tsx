export { DocumentsScreen as default } from '@/components/attachments/documents-screen';
