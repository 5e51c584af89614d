/** The folder in a phone's cache where files are built. */
export const OUTGOING_FOLDER = 'Backup';

/** The document picker puts each copy in a cache folder of its own, named with a UUID. */
export const PICKED_FOLDER = /^[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}$/i;
