export { NotesTab as default } from '@/components/notes/notes-tab';
