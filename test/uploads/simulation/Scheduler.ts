import { setImmediate as yieldToEventLoop } from 'node:timers/promises';
import type { Random } from './Random';

/**
 * Runs storage calls and requests one at a time, on Jest's fake clock.
 * The clock stands still while the server works, so the order depends only on the seed.
 */
export class Scheduler {
  readonly trace: string[] = [];
  private readonly startTime = Date.now();
  private readonly dueOperations: (() => Promise<void>)[] = [];

  constructor(private readonly random: Random) {}

  appendTrace(text: string) {
    this.trace.push(`${Date.now() - this.startTime} ms: ${text}`);
  }

  /** Runs `operation` as a step of its own, after a random delay. */
  scheduleOperation(maxDelayMs: number, operation: () => Promise<void>) {
    setTimeout(
      () => this.dueOperations.push(operation),
      this.random.drawLogUniform(maxDelayMs),
    );
  }

  /** Runs up to `maxStepCount` steps, and returns whether nothing is left to run. */
  async runSteps(maxStepCount: number) {
    for (let stepCount = 0; stepCount < maxStepCount; stepCount++) {
      await yieldToEventLoop();
      const operation = this.dueOperations.shift();
      if (operation) {
        await operation();
      } else if (jest.getTimerCount() > 0) {
        jest.advanceTimersToNextTimer();
      } else {
        return true;
      }
    }
    await yieldToEventLoop();
    return false;
  }
}
