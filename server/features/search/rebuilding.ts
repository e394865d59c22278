import { setTimeout as sleep } from 'node:timers/promises'
import type { Db } from '#server/platform/database/database'
import { inBatches } from '#server/platform/jobs/batches'
import type { JobHandler } from '#server/platform/jobs/job'
import { savePayload } from '#server/platform/jobs/queries'
import { MAX_SEQ } from '#server/platform/paging'
import type { Platform } from '#server/platform/platform'
import { isPublic } from '#server/visibility/posts'
import { describeAnswer, describeBody, describeHeading } from './entries'
import { Pacer } from './pacer'
import { answersBefore, deleteJobsNamed, sourcesBefore } from './sourceQueries'
import { filing } from './store/blocks'
import { Postings, POSTINGS_AT_ONCE } from './store/postings'

/** What is sought most comes back first. Each stage goes from the newest to the oldest. */
const STAGES = ['guides', 'titles', 'bodies', 'answers'] as const

/** Empty at the start. */
interface Progress {
  stage?: (typeof STAGES)[number]
  before?: number
  /** Searchable posts so far. */
  count?: number
}

const ROWS_PER_READ = 50
/** A command has no requests to keep waiting, so it takes this many times as much at once. */
const COMMAND_SCALE = 8

/** Migration 017 queues it, so that an upgraded server fills its index while it runs. */
const JOB_NAME = 'rebuild the search index'

export function rebuildJob(platform: Platform): JobHandler {
  return {
    name: JOB_NAME,
    async run(progress, seq, stopping) {
      const { postings, next, isDone } = await describeSome(platform.db, progress as Progress)
      await inBatches(platform, filing(postings), stopping)
      await platform.write((trx) => savePayload.run(trx, { seq, payload: JSON.stringify(next) }))
      return isDone ? undefined : 'unfinished'
    },
  }
}

/**
 * Rebuilds now, and gives the number of searchable posts. It only adds, so an index that was whole
 * stays whole meanwhile. `pauseMs` lets another process write between steps.
 */
export async function rebuildSearchIndex({ db, write }: Platform, { pauseMs = 0 } = {}) {
  for (let progress: Progress = {}; ;) {
    const { postings, next, isDone } = await describeSome(db, progress, COMMAND_SCALE)
    const step = filing(postings, COMMAND_SCALE)
    while (await write(step)) if (pauseMs > 0) await sleep(pauseMs)
    progress = next
    if (!isDone) continue
    await write((trx) => deleteJobsNamed(trx, JOB_NAME))
    return progress.count ?? 0
  }
}

/** The postings of the next part of a stage. */
async function describeSome(db: Db, progress: Progress, scale = 1) {
  const { stage = 'guides' } = progress
  let { before = MAX_SEQ, count = 0 } = progress
  const postings = new Postings()
  const pacer = new Pacer()
  while (postings.size < POSTINGS_AT_ONCE * scale) {
    const window = { before, limit: ROWS_PER_READ }
    const answers = stage === 'answers' ? await answersBefore.all(db, window) : []
    const posts = stage === 'answers' ? [] : await sourcesBefore.all(db, window, stage === 'guides')
    await pacer.map(answers, (answer) => describeAnswer(answer, postings.add))
    await pacer.map(posts, (post) => {
      if (stage !== 'bodies') describeHeading(post, postings.add)
      if (stage !== 'titles') describeBody(post, postings.add)
      if (stage === 'titles' && isPublic(post)) count++
    })

    const last = answers.at(-1) ?? posts.at(-1)
    if (!last) {
      const following = STAGES[STAGES.indexOf(stage) + 1]
      return { postings, next: { stage: following, count }, isDone: !following }
    }
    before = last.seq
  }
  return { postings, next: { stage, before, count }, isDone: false }
}
