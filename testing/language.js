import { startLanguage } from '@/components/shell/language';

startLanguage();
