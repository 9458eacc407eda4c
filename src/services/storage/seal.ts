import type { Sized } from './sized';

/** A text with its size, and a checksum that tells whether it is still the text that was written. */
export type Sealed = Sized & { seal: string };

export function sealed(text: string): Sealed {
  const bytes = new TextEncoder().encode(text);
  // Four bytes at a time, as Hermes has no JIT.
  const words = new Int32Array(Math.ceil(bytes.length / 4));
  new Uint8Array(words.buffer).set(bytes);
  let sum = bytes.length;
  for (let index = 0; index < words.length; index++) {
    sum = Math.imul(sum ^ (words[index] as number), 0x5bd1e995);
    sum ^= sum >>> 15;
  }
  return { text, bytes: bytes.length, seal: (sum >>> 0).toString(36) };
}
