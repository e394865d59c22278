import { sql, type SqlBool } from 'kysely'
import type { Db } from '#server/platform/database/database'
import { postStatus } from '#server/visibility/removals'

// Literals, or the database could not choose the partial index `posts_asked`.
const isQuestion = sql<SqlBool>`
  posts.feed = 'places' and posts.kind = 'question' and posts.status = 'visible'`

const firstAnswerAt = sql<string | null>`(
  select comments."createdAt" from comments
  where comments."postSeq" = posts.seq
    and comments.status = 'visible' and comments."authorId" <> posts."authorId"
  order by comments.seq limit 1)`

/** With `postIsLive` SQLite would take a board's index instead, and sort every post. */
export function questionsSince(db: Db, since: string) {
  return db
    .selectFrom('posts')
    .where(isQuestion)
    .where(postStatus, '=', 'visible')
    .where('posts.createdAt', '>', since)
}

interface Sample {
  since: string
  until: string
  onlyAnswered?: boolean
  limit: number
}

export function selectWaits(db: Db, { since, until, onlyAnswered = false, limit }: Sample) {
  return questionsSince(db, since)
    .select(['posts.createdAt as askedAt', firstAnswerAt.as('answeredAt')])
    .where('posts.createdAt', '<=', until)
    .$if(onlyAnswered, (query) => query.where('posts.answerCount', '>', 0))
    .orderBy('posts.createdAt', 'desc')
    .limit(limit)
    .execute()
}

export function selectOldestUnanswered(db: Db, since: string) {
  return questionsSince(db, since)
    .select(['posts.id', 'posts.title', 'posts.createdAt'])
    .where('posts.answerCount', '=', 0)
    .orderBy('posts.createdAt')
    .limit(1)
    .executeTakeFirst()
}

/** Claiming a job counts an attempt, so only a second one shows that the first has failed. */
export function countFailingJobs(db: Db) {
  return db
    .selectFrom('jobs')
    .select(({ fn }) => ['name', fn.countAll<number>().as('count')])
    .where('attempts', '>', 1)
    .groupBy('name')
    .orderBy('name')
    .execute()
}
