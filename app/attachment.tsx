export { ViewerScreen as default } from '@/components/attachments/viewer/viewer-screen';
