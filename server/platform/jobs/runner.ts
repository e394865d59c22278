import { HOUR, instant, SECOND } from '../clock'
import type { JobPriority } from '../database/tables/platform'
import { outageOf } from '../outages'
import type { Platform } from '../platform'
import { RetryLater, type JobHandler } from './job'
import {
  claimDueJobs,
  deleteJob,
  peekDueJobs,
  rescheduleJob,
  scheduleRecurringJob,
  type ClaimedJob,
} from './queries'

const POLL_MS = 250
const PAUSE_AFTER_FAILURE_MS = 2 * SECOND
const LEASE_MS = 15 * SECOND
/** Each priority has places of its own, so none waits for another's jobs to end. */
const PLACES: [JobPriority, number][] = [
  ['urgent', 8],
  ['normal', 16],
  ['bulk', 8],
]
/** With the backoff below, about three days. */
const MAX_ATTEMPTS = 80

export class JobRunner {
  private readonly handlers: Map<string, JobHandler>
  private readonly running = new Map<Promise<void>, JobPriority>()
  private readonly stopping = new AbortController()
  private isScheduled = false
  private pausedUntil = 0
  private polling: Promise<void> | undefined
  private timer: NodeJS.Timeout | undefined

  constructor(
    private readonly platform: Platform,
    handlers: JobHandler[],
  ) {
    this.handlers = new Map(handlers.map((handler) => [handler.name, handler]))
  }

  /** A full disk only puts this off, so that the server still starts. */
  async scheduleRecurring() {
    const recurring = [...this.handlers.values()].filter(({ everyMs }) => everyMs)
    try {
      await this.platform.write(async (trx) => {
        for (const { name } of recurring) await scheduleRecurringJob(trx, name)
      })
      this.isScheduled = true
    } catch (error) {
      if (outageOf(error) !== 'storage_full') throw error
    }
  }

  start() {
    this.timer = setInterval(() => this.poll(), POLL_MS)
  }

  async stop() {
    clearInterval(this.timer)
    this.timer = undefined
    this.stopping.abort()
    await this.polling
    await Promise.all(this.running.keys())
  }

  /** Runs what is due, and what that makes due, until nothing is left. */
  async drain() {
    while ((await this.startDue()) > 0) await Promise.all(this.running.keys())
  }

  private poll() {
    if (!this.timer || performance.now() < this.pausedUntil) return
    this.polling ??= (this.isScheduled ? Promise.resolve() : this.scheduleRecurring())
      .then(() => this.startDue())
      .catch((err: unknown) => {
        this.pausedUntil = performance.now() + PAUSE_AFTER_FAILURE_MS
        this.platform.log.warn({ err }, 'could not look for jobs')
      })
      .then(() => (this.polling = undefined))
  }

  private async startDue(): Promise<number> {
    let started = 0
    for (const [priority, places] of PLACES) {
      const taken = [...this.running.values()].filter((each) => each === priority).length
      if (taken < places) started += await this.startUpTo(places - taken, priority)
    }
    return started
  }

  private async startUpTo(limit: number, priority: JobPriority): Promise<number> {
    const { db, write, clock, log } = this.platform
    const due = { names: [...this.handlers.keys()], priority, now: instant(clock), limit }
    if (!(await peekDueJobs.first(db, due))) return 0

    const leaseEnd = instant(clock, LEASE_MS)
    const jobs = await write((trx) => claimDueJobs.all(trx, { ...due, leaseEnd }))
    for (const job of jobs) {
      const run = this.run(job)
        .catch((err: unknown) => log.warn({ err, job: job.name }, 'could not record a job’s end'))
        .finally(() => {
          this.running.delete(run)
          this.poll()
        })
      this.running.set(run, priority)
    }
    return jobs.length
  }

  private async run(job: ClaimedJob) {
    const { write, clock, log } = this.platform
    const handler = this.handlers.get(job.name)
    const runAgainIn = (delayMs: number, attempts?: number) =>
      write((trx) => rescheduleJob(trx, job.seq, { runAt: instant(clock, delayMs), attempts }))
    const finish = () =>
      handler?.everyMs ? runAgainIn(handler.everyMs, 0) : write((trx) => deleteJob.run(trx, job))

    const renewal = setInterval(() => void runAgainIn(LEASE_MS).catch(() => null), LEASE_MS / 3)
    try {
      const outcome = await handler?.run(JSON.parse(job.payload), job.seq, this.stopping.signal)
      if (outcome === 'removed') return
      if (outcome === 'unfinished') return runAgainIn(0, 0)
    } catch (err) {
      if (this.stopping.signal.aborted) return runAgainIn(0)
      const givesUp = job.attempts >= MAX_ATTEMPTS
      log[givesUp ? 'error' : 'warn']({ err, job: job.name, attempt: job.attempts }, 'job failed')
      if (!givesUp) return runAgainIn(err instanceof RetryLater ? err.delayMs : backoff(job))
    } finally {
      clearInterval(renewal)
    }
    return finish()
  }
}

function backoff({ attempts }: ClaimedJob): number {
  const jitter = 1 + Math.random() / 4
  return Math.min(10 * SECOND * 2 ** (attempts - 1), HOUR) * jitter
}
