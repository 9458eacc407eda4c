/** Text with its size in UTF-8. */
export type Sized = { text: string; bytes: number };

export const sized = (text: string): Sized => ({ text, bytes: new TextEncoder().encode(text).length });
