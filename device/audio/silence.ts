export const SILENCE_SECONDS = 120;

/** MPEG-2 Layer III, 8 kbit/s, 16 kHz, mono. A frame whose other bytes are zero is silent. */
const FRAME_HEADER = [0xff, 0xf3, 0x18, 0xc0];
const FRAME_BYTES = 36;
const FRAME_SECONDS = 576 / 16_000;

export function silentMp3(): Uint8Array<ArrayBuffer> {
  const bytes = new Uint8Array(Math.ceil(SILENCE_SECONDS / FRAME_SECONDS) * FRAME_BYTES);
  for (let at = 0; at < bytes.length; at += FRAME_BYTES) bytes.set(FRAME_HEADER, at);
  return bytes;
}
