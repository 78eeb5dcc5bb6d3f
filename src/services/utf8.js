import { strFromU8 } from 'fflate';

/**
 * Throws unless the bytes are UTF-8. Hermes has no TextDecoder, and this is its one strict decoder.
 * @param {Uint8Array} bytes
 */
export const decodeUtf8 = (bytes) => decodeURIComponent(escape(strFromU8(bytes, true)));
