import { IDENTIFY_TIMEOUT_MS } from '@finfolio/contract';

export const MAX_PHOTO_MEGABYTES = 5;
export const MAX_PHOTO_BYTES = MAX_PHOTO_MEGABYTES * 1024 * 1024;
export const MAX_PHOTO_MEGAPIXELS = 25;

/** Leaves 2 s of the client's timeout for connecting and for the response. */
export const SCAN_DEADLINE_MS = IDENTIFY_TIMEOUT_MS - 2000;

/** Closes the connection of an upload that stalls or never ends. */
export const UPLOAD_TIMEOUT_MS = 60_000;

/** Bounds the memory that the photos of waiting requests occupy. */
export const MAX_QUEUE_LENGTH = 32;

/** The app's own uploads are far below this size. */
export const LARGE_UPLOAD_BYTES = 1024 * 1024;
export const MAX_LARGE_UPLOAD_COUNT = 12;
