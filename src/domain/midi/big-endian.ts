/** The four bytes of `value` modulo 2^32, most significant first. */
export function encodeUint32(value: number): number[] {
  return [value >>> 24, (value >>> 16) & 0xff, (value >>> 8) & 0xff, value & 0xff];
}

export function encodeUint16(value: number): number[] {
  return encodeUint32(value).slice(2);
}

/** Reads `byteCount` bytes at `offset`, most significant first. Missing bytes count as 0. */
export function readUint(bytes: readonly number[], offset: number, byteCount: number): number {
  let value = 0;
  for (let index = offset; index < offset + byteCount; index++) {
    value = value * 256 + (bytes[index] ?? 0);
  }
  return value;
}
