/** Folders in a phone's cache: files being built, and expo-document-picker's copies. */
export const TRANSFER_CACHE = { outgoing: 'Backup', picked: 'DocumentPicker' };
