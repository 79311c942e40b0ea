import { Refusal } from './refusal';

/** Runs tasks one at a time, and turns away those that would wait too long. */
export class Lane {
  private last: Promise<unknown> = Promise.resolve();
  private length = 0;

  constructor(private readonly maxLength: number) {}

  async run<T>(task: () => Promise<T>): Promise<T> {
    if (this.length >= this.maxLength) throw new Refusal('unavailable');
    this.length += 1;
    const result = this.last.then(task, task);
    this.last = result;
    try {
      return await result;
    } finally {
      this.length -= 1;
    }
  }
}
