// Each step of zlib's waits for a turn of the event loop, which a download keeps busy.
export const IN_LARGE_STEPS = { chunkSize: 512 * 1024 };
