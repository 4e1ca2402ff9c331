/** Works on words, where a CRC would take an interpreter four steps and a table for each. */
export function checksumOfWords(words: Int32Array): number {
  // An interpreter would look this up again for every word.
  const { imul } = Math;
  let sum = 0;
  let at = 0;
  // Four at a time, since the loop itself costs an interpreter as much as a word does.
  for (const end = words.length - 3; at < end;) {
    sum = imul(sum ^ (sum >>> 15) ^ (words[at++] as number), 0x2c1b3c6d);
    sum = imul(sum ^ (sum >>> 15) ^ (words[at++] as number), 0x2c1b3c6d);
    sum = imul(sum ^ (sum >>> 15) ^ (words[at++] as number), 0x2c1b3c6d);
    sum = imul(sum ^ (sum >>> 15) ^ (words[at++] as number), 0x2c1b3c6d);
  }
  for (const word of words.subarray(at)) sum = imul(sum ^ (sum >>> 15) ^ word, 0x2c1b3c6d);
  return sum;
}

/** Tells damaged bytes from sound ones, as a signed 32-bit number. It is no guard against forgery. */
export function checksumOf(given: Uint8Array): number {
  const bytes = given.byteOffset % 4 ? new Uint8Array(given) : given;
  const words = new Int32Array(bytes.buffer, bytes.byteOffset, bytes.length >>> 2);
  const rest = bytes.subarray(words.byteLength);
  return checksumOfWords(Int32Array.of(checksumOfWords(words), bytes.length, ...rest));
}
