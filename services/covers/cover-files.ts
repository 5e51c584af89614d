export {
  openStoredFiles as openCoverFiles,
  type StoredFiles as CoverFiles,
} from '@/services/stored-files';
