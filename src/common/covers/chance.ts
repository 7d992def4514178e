export type Choices<T> = readonly [T, ...T[]];

/** A whole number below `limit`. */
export type Roll = (limit: number) => number;

/** Dice that always fall the same way for one seed, on the server and in the browser. */
export function diceFor(seed: string): Roll {
  let state = 0;
  for (let at = 0; at < seed.length; at++) state = Math.imul(state ^ seed.charCodeAt(at), 16777619);
  return (limit) => {
    state = (state + 0x9e3779b9) | 0;
    const mixed = Math.imul(state ^ (state >>> 16), 0x85ebca6b);
    return (Math.imul(mixed ^ (mixed >>> 13), 0xc2b2ae35) >>> 12) % limit;
  };
}

export function pick<T>(roll: Roll, choices: Choices<T>): T {
  return choices[roll(choices.length)] ?? choices[0];
}
