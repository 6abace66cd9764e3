import type { VoicingTemplate } from './types';

/** Where each chord is found. */
const BY_QUALITY: Readonly<Record<string, string>> = {
  '': 'The plain major chord of gospel and pop, and the top half of many jazz voicings.',
  m: 'The tonic in a minor key, and a useful right-hand shape over other roots.',
  dim: 'A passing chord between two chords a whole step apart.',
  aug: 'A V chord that leans upward, or a step on the way from I to I6.',
  sus4: 'Neither major nor minor. It resolves to either, or floats.',
  maj7: 'The I or IV chord in a major key.',
  maj9: 'For any major 7th chord, above all the I that ends a ii-V-I.',
  m7: 'The ii of a ii-V-I, and also iii and vi.',
  m9: 'For any minor 7th chord, above all the ii of a ii-V-I.',
  7: 'The V chord, and every chord of a blues.',
  9: 'A plain dominant, for the blues and for a V whose melody is on the 5th.',
  13: 'The usual V on the way to a major chord.',
  m7b5: 'The ii of a minor ii-V-i.',
  dim7: 'A passing chord, or a rootless 7♭9.',
  mMaj7: 'A minor tonic, often the second chord under a line that falls by half steps.',
  6: 'A major tonic at rest, and the safe choice when the melody is on the key note.',
  '6/9': 'A settled major tonic, for endings, bossa novas and melodies on the key note.',
  m6: 'The i of a minor ii-V-i.',
  'm6/9': 'The i of a minor ii-V-i, with the colour of melodic minor.',
  '7sus4': 'A suspended V chord, or a whole ii-V in one chord.',
  '13sus4': 'A lush V that need not resolve, for vamps and pedal points.',
  '7#9b13': 'The V of a minor ii-V-i, or any V that wants the most tension.',
  '7b9': 'A V that pulls toward a major or minor chord alike.',
  '13b9': 'A V on the way to major, with the sound of the diminished scale.',
  '7b9b13': 'The V of a minor ii-V-i, straight from harmonic minor.',
  '7#9': 'The biting dominant of blues and funk.',
  '9#11': 'For dominants that do not fall a fifth: II7, ♭VII7 and tritone substitutes.',
  '9b13': 'A whole-tone V, for when the melody keeps the natural 9.',
  '7#5': 'A V whose ♯5 rises a half step into the next chord.',
};

/** What each way of laying it out is good for, by the end of the template's id. */
const BY_FORM: Readonly<Record<string, string>> = {
  root: 'Root position spells the chord out, so learn it first.',
  inv1: 'With the 3rd lowest, the hand can stay put as the roots move.',
  inv2: 'With the 5th lowest, it follows a root-position chord a fifth above with little movement.',
  inv3: 'With the 7th lowest, the bottom voice is ready to fall a step.',
  open: 'Spread wide, it stays clear low on the piano.',
  'shell-3-7': 'A left-hand shell for playing without a bassist. Alternate it with the other shell.',
  'shell-7-3': 'This wider shell stays clear in the bass. A hand that spans a tenth can hold it alone.',
  'shell-7-4': 'Root and 7th in the left hand, and the 4th in the right.',
  a: 'A left-hand voicing for playing with a bassist. Round the circle of fifths, A and B forms alternate.',
  b: 'Take the B form when the A form would sit too low or too high.',
  'drop2-a': 'Opened out for two hands, to comp behind a soloist.',
  'drop2-b': 'Two notes in each hand. Round the circle of fifths, it alternates with the other Drop 2.',
  drop2: 'The 3rd and 7th go in the left hand and both alterations in the right.',
  blues: 'Three notes in the left hand, over a bass line.',
  rooted: 'With the root in the left hand and the grip in the right, it stands alone in solo playing.',
  'from-3': 'The ♯11 rings on top, where melodies often put it.',
  'from-7': 'A compact left-hand shape, from the whole-tone scale.',
  shell: 'Root and 7th in the left hand, the rest in the right.',
};

const GUIDE_TONES =
  'These two notes say what the chord is, and move by step or not at all round the circle of fifths.';

const BY_TEMPLATE: Readonly<Record<string, string>> = {
  'upper-2': 'A major triad on the 9th, over the tritone. For II7, ♭VII7 and bright endings.',
  'upper-b3': 'A major triad on the ♯9. A full two-handed ♯9 for blues and shout choruses.',
  'upper-b5': 'A major triad on the ♯11. A hard-edged V, and its own tritone substitute.',
  'upper-b6': 'A major triad on the ♭13, over the tritone. The two-handed altered V before a minor chord.',
  'upper-6': 'A major triad on the 13th. A bright V that resolves to major.',
  'upper-b2m': 'A minor triad on the ♭9. A dark V before a minor chord.',
  'so-what-m11': 'Three 4ths and a 3rd, for modal tunes. Slide it up and down in parallel.',
  'so-what-maj13': 'The same shape built on the 3rd makes an open major chord, for ballads and endings.',
  'quartal-m11': 'Plain 4ths for a long minor vamp. Move them along the Dorian scale.',
  'quartal-m11-5': 'Five notes in 4ths, for comping with two hands on a minor 7th chord.',
  'quartal-69': 'An open major tonic with the root on top, for the last note of a melody.',
  'quartal-maj13': 'An open major chord with the 5th on top, for comping with two hands.',
  'quartal-13': 'A tritone under 4ths: a big two-handed dominant for the blues.',
  'quartal-sus': 'A sus chord in 4ths, for pedal points and introductions.',
  'barron-m11':
    'Two 5ths in each hand, with a half step between the thumbs. For a long minor chord in a ballad.',
  'barron-lydian': 'The major form of the stacked 5ths, with a ♯11. For a IV chord or a last chord.',
  'm9b5-a':
    'A brighter ii for a minor ii-V, from melodic minor. Its 9th is natural, so check it against the melody.',
  'm-maj9-a': 'A tense minor tonic for the left hand, and a classic last chord.',
  'susb9-phrygian': 'A dark sus chord for Spanish-tinged vamps, or a whole minor ii-V over the V.',
};

export function usageOf({ id, chordType, family, quality }: VoicingTemplate): string {
  const form = (family === 'rootlessDrop2' ? 'drop2-' : '') + id.slice(chordType.length + 1);
  const lines = [BY_QUALITY[quality], family === 'guideTone' ? GUIDE_TONES : BY_FORM[form]];
  return BY_TEMPLATE[id] ?? lines.join(' ');
}
