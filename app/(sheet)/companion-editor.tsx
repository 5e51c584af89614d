export { CompanionEditor as default } from '@/components/companions/companion-editor';
