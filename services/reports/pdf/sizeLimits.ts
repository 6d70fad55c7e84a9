/** A handover report omits photos to stay below this size. */
export const MAX_HANDOVER_BYTES = 25_000_000;
/** For any report. The rest of the 50 MiB upload limit is for the signatures and the annex. */
export const MAX_BYTES = 45_000_000;
