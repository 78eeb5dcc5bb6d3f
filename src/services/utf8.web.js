const decoder = new TextDecoder('utf-8', { fatal: true, ignoreBOM: true });

/** @type {typeof import('./utf8').decodeUtf8} */
export const decodeUtf8 = (bytes) => decoder.decode(bytes);
