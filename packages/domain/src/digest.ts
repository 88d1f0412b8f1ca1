import MurmurHash3 from 'imurmurhash';

/** A short mark that tells whether a text has changed. */
export const digest = (text: string) => MurmurHash3(text).result().toString(36);
