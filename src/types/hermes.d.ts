/** React Native installs this monotonic clock, and its types leave it out. */
declare const performance: { now(): number };

/** Hermes has the encoder and Expo installs the decoder, both for UTF-8 alone. */
declare class TextEncoder {
  encode(text: string): Uint8Array<ArrayBuffer>;
}
declare class TextDecoder {
  decode(bytes: Uint8Array): string;
}
