import type { Db } from '#server/platform/database/database'
import { found } from '#server/platform/errors'
import type { Platform } from '#server/platform/platform'
import { isPublic } from '#server/visibility/posts'
import { algoliaPostJob } from './algoliaSync'
import { describeAnswer, describeBody, describeHeading } from './entries'
import { answerKey, bodyKey, titleKey } from './keys'
import { answersBySeqs, sourcesBySeqs } from './sourceQueries'
import { addPending } from './store/pending'
import { insertRevised } from './store/queries'

// A write only adds postings. Those that no longer hold do no harm, since a search checks the text,
// and their keys are noted for the weekly sweep.

/** Brings the index in step with a post that was just created, edited, hidden, restored or deleted. */
export async function syncSearchIndex({ config }: Platform, trx: Db, seq: number): Promise<void> {
  const post = found(await sourcesBySeqs.first(trx, { seqs: [seq] }))
  if (post.feed === 'inquiry') return
  await addPending(trx, (add) => {
    describeHeading(post, add)
    describeBody(post, add)
  })
  if (!isPublic(post) || post.updatedAt !== post.createdAt) {
    for (const key of [titleKey(seq), bodyKey(seq)]) await insertRevised.run(trx, { key })
  }
  if (config.algolia) await algoliaPostJob.enqueue(trx, { id: post.id })
}

/** The same for comments. They stay in the index while their post is hidden. */
export async function indexComments(trx: Db, comments: { seq: number; postSeq: number }[]) {
  for (const answer of await answersBySeqs.all(trx, { seqs: comments.map(({ seq }) => seq) })) {
    await addPending(trx, (add) => describeAnswer(answer, add))
    if (answer.status !== 'visible' || answer.editedAt)
      await insertRevised.run(trx, { key: answerKey(answer) })
  }
}
