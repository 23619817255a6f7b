// npx tsx scripts/make-sounds.ts
// Writes the app's cue sounds. They differ in rhythm, pitch and timbre, so that each can be told
// from the rest through a phone's speaker in a noisy room.
import { mkdirSync, writeFileSync } from "node:fs";

const FOLDER = new URL("../src/frontend/assets/sounds/", import.meta.url);
const SAMPLE_RATE = 22_050;
const PEAK = 0.9;
const FADE_SECONDS = 0.005;

/** The strength of each harmonic, and how fast a note dies away per second. */
const BELL = { harmonics: [1, 0.35, 0.12], decay: 9 };
const FLUTE = { harmonics: [1, 0.15], decay: 3 };
// Phone speakers give little under 400 Hz, so a low note is heard through its harmonics.
const BUZZ = { harmonics: [0.6, 1, 0.8, 0.6, 0.4, 0.25], decay: 7 };
const TICK = { harmonics: [1, 0, 0.3], decay: 60 };
const REED = { harmonics: [1, 0, 0.5, 0, 0.25], decay: 2 };

const note = (voice: typeof BELL, hertz: number, startMs: number, lengthMs: number) => ({
  voice,
  hertz,
  startMs,
  lengthMs,
});

const SOUNDS = {
  // Three rising notes.
  buy: [note(BELL, 1047, 0, 110), note(BELL, 1319, 75, 110), note(BELL, 1568, 150, 220)],
  // The buy, then a two-tone call.
  look: [
    note(BELL, 1047, 0, 110),
    note(BELL, 1319, 75, 110),
    note(BELL, 1568, 150, 110),
    note(REED, 1175, 300, 110),
    note(REED, 880, 420, 110),
    note(REED, 1175, 540, 160),
  ],
  // Two level notes.
  borderline: [note(FLUTE, 784, 0, 95), note(FLUTE, 784, 145, 95)],
  // One low note: the one heard most, so the shortest.
  reject: [note(BUZZ, 196, 0, 140)],
  // The reject, then a coin.
  offer: [note(BUZZ, 196, 0, 140), note(BELL, 2637, 170, 170)],
  // A dry tick.
  queued: [note(TICK, 1200, 0, 60)],
  // Three falling notes.
  problem: [note(REED, 622, 0, 80), note(REED, 523, 100, 80), note(REED, 440, 200, 130)],
};

const samplesIn = (milliseconds: number) => Math.round((milliseconds / 1000) * SAMPLE_RATE);

function render(notes: ReturnType<typeof note>[]) {
  const endMs = Math.max(...notes.map(({ startMs, lengthMs }) => startMs + lengthMs));
  const wave = new Float64Array(samplesIn(endMs) + 1);
  for (const { voice, hertz, startMs, lengthMs } of notes) {
    for (let i = 0; i < samplesIn(lengthMs); i++) {
      const time = i / SAMPLE_RATE;
      const fade = Math.min(1, time / FADE_SECONDS, (lengthMs / 1000 - time) / FADE_SECONDS);
      const tone = voice.harmonics.reduce(
        (sum, strength, n) => sum + strength * Math.sin(2 * Math.PI * hertz * (n + 1) * time),
        0,
      );
      const at = samplesIn(startMs) + i;
      wave[at] = (wave[at] ?? 0) + tone * fade * Math.exp(-voice.decay * time);
    }
  }
  const loudest = Math.max(...wave.map(Math.abs));
  return wave.map((sample) => (sample / loudest) * PEAK);
}

/** 16-bit mono PCM. */
function toWav(wave: Float64Array) {
  const file = Buffer.alloc(44 + wave.length * 2);
  file.write("RIFF", 0);
  file.writeUInt32LE(file.length - 8, 4);
  file.write("WAVEfmt ", 8);
  file.writeUInt32LE(16, 16);
  file.writeUInt16LE(1, 20);
  file.writeUInt16LE(1, 22);
  file.writeUInt32LE(SAMPLE_RATE, 24);
  file.writeUInt32LE(SAMPLE_RATE * 2, 28);
  file.writeUInt16LE(2, 32);
  file.writeUInt16LE(16, 34);
  file.write("data", 36);
  file.writeUInt32LE(wave.length * 2, 40);
  wave.forEach((sample, i) => file.writeInt16LE(Math.round(sample * 32_767), 44 + i * 2));
  return file;
}

mkdirSync(FOLDER, { recursive: true });
for (const [name, notes] of Object.entries(SOUNDS)) {
  writeFileSync(new URL(`${name}.wav`, FOLDER), toWav(render(notes)));
}
