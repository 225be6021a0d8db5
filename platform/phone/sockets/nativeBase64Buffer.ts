import { fromByteArray, toByteArray } from 'react-native-quick-base64';

export const base64 = {
  encode: (bytes: Uint8Array) => fromByteArray(bytes),
  decode: (text: string) => toByteArray(text),
};

/**
 * What Metro gives react-native-tcp-socket in place of `buffer`, whose base64 is a JavaScript loop.
 * It covers the two calls on our path: decoding what was read, and encoding a Uint8Array to write.
 */
export const Buffer = {
  isBuffer: () => false,
  from: (data: string | Uint8Array) =>
    typeof data === 'string'
      ? base64.decode(data)
      : { byteLength: data.byteLength, toString: () => base64.encode(data) },
};
