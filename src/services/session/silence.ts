const SAMPLE_RATE = 8000;
export const SAMPLE_BYTES = 2;

export interface SilentWav {
  header: Uint8Array;
  /** How many zero bytes follow the header. */
  dataBytes: number;
}

/** Mono 16-bit PCM, whose silence is all zeros. */
export function silentWav(seconds: number): SilentWav {
  const dataBytes = seconds * SAMPLE_RATE * SAMPLE_BYTES;
  const text = (letters: string): number[] => [...letters].map((letter) => letter.charCodeAt(0));
  const uint16 = (value: number): number[] => [value & 0xff, (value >>> 8) & 0xff];
  const uint32 = (value: number): number[] => [...uint16(value), ...uint16(value >>> 16)];
  const [pcm, channels, bytesPerSecond] = [1, 1, SAMPLE_RATE * SAMPLE_BYTES];
  const format = [
    ...[pcm, channels].flatMap(uint16),
    ...[SAMPLE_RATE, bytesPerSecond].flatMap(uint32),
    ...[SAMPLE_BYTES, SAMPLE_BYTES * 8].flatMap(uint16),
  ];
  const chunks = [text("WAVEfmt "), uint32(format.length), format, text("data"), uint32(dataBytes)];
  const body = chunks.flat();
  const header = Uint8Array.from([...text("RIFF"), ...uint32(body.length + dataBytes), ...body]);
  return { header, dataBytes };
}
