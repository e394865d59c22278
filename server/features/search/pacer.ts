import { setImmediate } from 'node:timers/promises'

const MAX_RUN_MS = 8

/** Lets other requests in while a search goes through many long texts or lists. */
export class Pacer {
  private runningSince = performance.now()

  async pause(): Promise<void> {
    if (!this.isDue) return
    await setImmediate()
    this.runningSince = performance.now()
  }

  async map<Item, Result>(items: Item[], work: (item: Item) => Result): Promise<Result[]> {
    const results = []
    for (const item of items) {
      if (this.isDue) await this.pause()
      results.push(work(item))
    }
    return results
  }

  private get isDue() {
    return performance.now() - this.runningSince > MAX_RUN_MS
  }
}
