/** Limits the number of operations that run at once. The others start in the order of their calls. */
export class Semaphore {
  private availableCount: number;
  private readonly waiters: (() => void)[] = [];

  constructor(maxCount: number) {
    this.availableCount = maxCount;
  }

  async runOperation<Result>(
    operation: () => Promise<Result>,
  ): Promise<Result> {
    if (--this.availableCount < 0) {
      await new Promise<void>(resolve => this.waiters.push(resolve));
    }
    try {
      return await operation();
    } finally {
      this.availableCount++;
      this.waiters.shift()?.();
    }
  }
}
