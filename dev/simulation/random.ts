import { createHash } from 'node:crypto';

/** A sequence of pseudo-random values that depends only on `seed`. */
export class Random {
  private drawCount = 0;

  constructor(private readonly seed: string) {}

  /** Returns a sequence that draws from this one do not affect. */
  deriveSequence(name: string | number): Random {
    return new Random(`${this.seed}/${name}`);
  }

  drawFraction(): number {
    const digest = createHash('sha256').update(`${this.seed}:${this.drawCount++}`).digest();
    return digest.readUInt32BE() / 2 ** 32;
  }

  /** Both bounds are inclusive. */
  drawInteger(min: number, max: number): number {
    return min + Math.floor(this.drawFraction() * (max - min + 1));
  }

  drawBoolean(probability: number): boolean {
    return this.drawFraction() < probability;
  }

  pickItem<Items extends readonly [unknown, ...unknown[]]>(items: Items): Items[number];
  pickItem<Item>(items: readonly Item[]): Item | undefined;
  pickItem<Item>(items: readonly Item[]): Item | undefined {
    return items[this.drawInteger(0, items.length - 1)];
  }

  pickWeightedItem<Item>(entries: readonly [weight: number, item: Item][]): Item {
    let threshold = this.drawFraction() * entries.reduce((sum, [weight]) => sum + weight, 0);
    for (const [weight, item] of entries) {
      threshold -= weight;
      if (threshold < 0) return item;
    }
    throw new Error('entries has no positive weight');
  }
}
