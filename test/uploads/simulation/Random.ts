import { createHash } from 'node:crypto';

/** Returns the same sequence for the same seed. */
export class Random {
  private drawCount = 0;

  constructor(private readonly seed: number) {}

  /** Returns a value from 0 up to, but not including, 1. */
  drawFraction() {
    const hash = createHash('sha256').update(
      `${this.seed}/${this.drawCount++}`,
    );
    return hash.digest().readUInt32BE() / 2 ** 32;
  }

  drawBoolean(probability: number) {
    return this.drawFraction() < probability;
  }

  /** Returns an integer from 1 to `maximum`, with every order of magnitude equally likely. */
  drawLogUniform(maximum: number) {
    return Math.floor((maximum + 1) ** this.drawFraction());
  }

  drawItem<Item>(items: readonly Item[]): Item | undefined {
    return items[Math.floor(this.drawFraction() * items.length)];
  }
}
