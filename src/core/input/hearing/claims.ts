import type { Overtone, TracedString } from './strings';

/** Another note's partial that lies on this one. */
export interface Claim {
  /** The chance that it sounds, times how closely the two lie. */
  readonly strength: number;
  /** The other note's place among the strings, and the partial's among its overtones. */
  readonly string: number;
  readonly overtone: number;
}

/** For each overtone of each string, the strongest claim on it. */
export type Claims = readonly (readonly (Claim | undefined)[])[];

const LEAST_CHANCE = 0.04;

export function claimsAmong(strings: readonly TracedString[]): Claims {
  return strings.map((own) => {
    const claims: (Claim | undefined)[] = own.overtones.map(() => undefined);
    strings.forEach((other, string) => {
      if (other === own || other.chance < LEAST_CHANCE) return;
      // Both lists rise, so they are walked together.
      for (let mine = 0, overtone = 0; mine < claims.length && overtone < other.overtones.length;) {
        const { pitch, room } = own.overtones[mine] as Overtone;
        const distance = (other.overtones[overtone] as Overtone).pitch - pitch;
        if (distance < room && distance > -room) {
          const strength = other.chance * (1 - (distance / room) ** 2);
          if (strength > (claims[mine]?.strength ?? 0)) claims[mine] = { strength, string, overtone };
        }
        if (distance < 0) overtone += 1;
        else mine += 1;
      }
    });
    return claims;
  });
}
