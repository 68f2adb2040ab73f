import { createHash } from 'node:crypto';

/** Choices that look random, and are the same on every run with the same `seed`. */
export function chanceFrom(seed) {
  let turn = 0;
  const below = (limit) => createHash('md5').update(`${seed} ${turn++}`).digest().readUInt32BE() % limit;
  return { below, oneIn: (count) => below(count) === 0, pick: (choices) => choices[below(choices.length)] };
}
