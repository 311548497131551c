/** Synthesizes the speed alarm: two pairs of rising beeps, as 8-bit mono PCM. */
import { writeFileSync } from 'node:fs';
import path from 'node:path';

const OUTPUT_PATH = path.join(__dirname, '../assets/sounds/speed-alarm.wav');
const SAMPLE_RATE_HZ = 11_025;
const FADE_SECONDS = 0.008;
/** The value of silence in unsigned 8-bit PCM. */
const ZERO_LEVEL = 128;
const AMPLITUDE = 120;

/** Phone speakers are loudest above 1 kHz, which is also above most road noise. */
const BEEPS = [
  { frequencyHz: 1319, toneSeconds: 0.12, pauseSeconds: 0.03 },
  { frequencyHz: 1760, toneSeconds: 0.16, pauseSeconds: 0.1 },
  { frequencyHz: 1319, toneSeconds: 0.12, pauseSeconds: 0.03 },
  { frequencyHz: 1760, toneSeconds: 0.22, pauseSeconds: 0.02 },
];

function synthesizeBeep({
  frequencyHz,
  toneSeconds,
  pauseSeconds,
}: (typeof BEEPS)[number]): number[] {
  const length = Math.round((toneSeconds + pauseSeconds) * SAMPLE_RATE_HZ);
  return Array.from({ length }, (_, sampleIndex) => {
    const seconds = sampleIndex / SAMPLE_RATE_HZ;
    const gain = Math.max(
      0,
      Math.min(1, seconds / FADE_SECONDS, (toneSeconds - seconds) / FADE_SECONDS),
    );
    return Math.round(
      ZERO_LEVEL + AMPLITUDE * gain * Math.sin(2 * Math.PI * frequencyHz * seconds),
    );
  });
}

function encodeWav(samples: Buffer): Buffer {
  const header = Buffer.alloc(44);
  header.write('RIFF', 0);
  header.writeUInt32LE(36 + samples.length, 4);
  header.write('WAVEfmt ', 8);
  header.writeUInt32LE(16, 16); // Size of the format chunk
  header.writeUInt16LE(1, 20); // PCM
  header.writeUInt16LE(1, 22); // Channel count
  header.writeUInt32LE(SAMPLE_RATE_HZ, 24);
  header.writeUInt32LE(SAMPLE_RATE_HZ, 28); // Bytes per second
  header.writeUInt16LE(1, 32); // Bytes per frame
  header.writeUInt16LE(8, 34); // Bits per sample
  header.write('data', 36);
  header.writeUInt32LE(samples.length, 40);
  return Buffer.concat([header, samples]);
}

writeFileSync(OUTPUT_PATH, encodeWav(Buffer.from(BEEPS.flatMap(synthesizeBeep))));
