import { strToU8, zlibSync } from 'fflate';

/** Adler-32, which is how a zlib stream ends. */
export function checksumOf(text) {
  const stream = zlibSync(strToU8(text), { level: 0 });
  return new DataView(stream.buffer, stream.byteOffset).getUint32(stream.length - 4);
}
