/** Photos are re-encoded, without metadata, to these limits before they are stored or uploaded. */
export const PHOTO_MAX_EDGE_PX = 1600;
export const PHOTO_JPEG_QUALITY = 0.8;

/** Long enough for a cold start of the recognition function on a weak signal. */
export const FUNCTION_TIMEOUT_MS = 60_000;

/** How long a toast offers its action, such as the undo of a deletion. */
export const TOAST_ACTION_DURATION_MS = 8000;
