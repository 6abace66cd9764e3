// Rebuilds assets/band from the FluidR3 soundfont. Needs fluidsynth and ffmpeg: `npx tsx tools/samples/band.ts FILE.sf2`.
import { execFileSync } from 'node:child_process';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { DRUMS } from '@/core/ports/band';

const [soundfont = ''] = process.argv.slice(2);
const folder = mkdtempSync(join(tmpdir(), 'jazz-band-'));
const [VIBRAPHONE, UPRIGHT_BASS, JAZZ_KIT, BRUSH_KIT, DRUM_CHANNEL] = [11, 32, 32, 40, 9];

function render(
  name: string,
  channel: number,
  program: number,
  note: number,
  seconds: number,
  peakDb: number,
): void {
  // One note, then four seconds at 120 ticks to the beat.
  const track = [
    0,
    0xc0 + channel,
    program,
    0,
    0x90 + channel,
    note,
    100,
    0x87,
    0x40,
    0xb0 + channel,
    120,
    0,
    0,
    0xff,
    0x2f,
    0,
  ];
  const header = [
    ...Buffer.from('MThd'),
    0,
    0,
    0,
    6,
    0,
    0,
    0,
    1,
    0,
    120,
    ...Buffer.from('MTrk'),
    0,
    0,
    0,
    track.length,
  ];
  writeFileSync(`${folder}/note.mid`, Buffer.from([...header, ...track]));
  execFileSync('fluidsynth', [
    '-qni',
    '-R0',
    '-C0',
    '-g1',
    '-r44100',
    '-Ofloat',
    '-F',
    `${folder}/note.wav`,
    soundfont,
    `${folder}/note.mid`,
  ]);
  const input = ['-v', 'error', '-y', '-i', `${folder}/note.wav`, '-t', `${seconds}`, '-ac', '1'];
  const signal = new Float32Array(
    Uint8Array.from(execFileSync('ffmpeg', [...input, '-f', 'f32le', '-'])).buffer,
  );
  const gain = 10 ** (peakDb / 20) / signal.reduce((peak, value) => Math.max(peak, Math.abs(value)), 0);
  const filters = `aformat=channel_layouts=mono,volume=${gain},afade=t=out:st=${seconds / 2}:d=${seconds / 2},adelay=10`;
  execFileSync('ffmpeg', [
    ...input,
    '-af',
    filters,
    '-c:a',
    'libmp3lame',
    '-q:a',
    '4',
    '-bitexact',
    `assets/band/${name}.mp3`,
  ]);
}

for (let note = 30; note <= 50; note += 5) render(`bass${note}`, 0, UPRIGHT_BASS, note, 3, -3);
// These peaks make them equally loud.
for (const [note, peakDb] of Object.entries({ 60: -6, 66: -2, 72: -5.5, 78: -8.5, 84: -6.5, 90: -6.5 }))
  render(`vibes${note}`, 0, VIBRAPHONE, Number(note), 3, peakDb);
for (const [name, note] of Object.entries(DRUMS)) {
  const peakDb = { kick: -6, block: -4, rim: -9, snare: -9, tom: -9 }[name] ?? -12;
  render(
    name,
    DRUM_CHANNEL,
    name === 'brush' ? BRUSH_KIT : JAZZ_KIT,
    note,
    { ride: 2, crash: 3 }[name] ?? 0.5,
    peakDb,
  );
}
rmSync(folder, { recursive: true });
