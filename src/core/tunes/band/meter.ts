/** From 0, short of `beats`. */
export function upTo(beats: number, step = 1): number[] {
  const places: number[] = [];
  for (let beat = 0; beat < beats; beat += step) places.push(beat);
  return places;
}

/** 1 and 3 in common time, 1 alone in a waltz. Five is felt as 3 + 2, six as 3 + 3, and seven as 2 + 2 + 3. */
export function strongBeats(beats: number): number[] {
  if (beats === 5 || beats % 3 === 0) return upTo(beats, 3);
  return upTo(Math.max(1, beats - 1), 2);
}

/** 2 and 4 in common time, 2 and 3 in a waltz. */
export function weakBeats(beats: number): number[] {
  const strong = strongBeats(beats);
  return upTo(beats).filter((beat) => !strong.includes(beat));
}
