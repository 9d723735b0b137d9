import { seededRandom } from '@kerbtime/domain/shared';

/** The search's random choices. They repeat for a seed, so the same input gives the same plan. */
export class Random {
  constructor(seed) {
    this.fraction = seededRandom(seed);
  }

  chance(probability) {
    return this.fraction() < probability;
  }

  /** A whole number from `least` to `most`, both included. */
  between(least, most) {
    return least + Math.floor(this.fraction() * (most - least + 1));
  }

  oneOf(items) {
    return items[this.between(0, items.length - 1)];
  }

  shuffled(items) {
    const result = [...items];
    for (let last = result.length - 1; last > 0; last -= 1) {
      const other = this.between(0, last);
      [result[last], result[other]] = [result[other], result[last]];
    }
    return result;
  }
}
