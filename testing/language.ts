import { startInEnglish } from '@/components/shell/language';

startInEnglish();
