import { gzipSync } from 'node:zlib'
import { boardPath } from '#contract/addresses'
import { postText } from '#contract/articles'
import type { Comment } from '#contract/schemas/comments'
import type { Onwards, SharedRequest } from '#contract/servedScreens'
import type { Head } from './head'
import { benefitHead, postHead } from './heads'
import { Html } from './html'
import { footerLinks, renderDocument } from './layout'
import { loadBenefit, loadPost, surroundings, type Visit } from './loading'
import { countryName, type Reader } from './reader'
import { loadRenderer } from './renderer'
import { structuredData } from './structuredData'

/** A shared page is at most 20 KB on the wire; the rest is room for headers and other encoders. */
const BUDGET_BYTES = 18_000

/** A document this short fits whatever it holds, since half of it is styles that compress well. */
const SURELY_FITS_BYTES = 24_000

async function draw(
  reader: Reader,
  head: Head,
  item: SharedRequest['item'],
  onwards: Partial<Onwards>,
) {
  const { markup, style } = await (
    await loadRenderer()
  ).renderShared({
    language: reader.language,
    path: head.path ?? '/',
    item,
    onwards: { ...onwards, footer: footerLinks(reader) },
  })
  return renderDocument(reader, head, new Html(markup), style)
}

/** Builds a page with as much of `amount` as fits the budget, or gives nothing if even none fits. */
async function fitBudget(
  amount: number,
  build: (amount: number) => Promise<string>,
): Promise<string | undefined> {
  const document = await build(amount)
  if (Buffer.byteLength(document) <= SURELY_FITS_BYTES) return document
  // As hasty as the compression of the answer itself.
  const size = gzipSync(document, { level: 1 }).length
  if (size <= BUDGET_BYTES) return document
  if (amount === 0) return undefined
  return fitBudget(Math.floor((amount * BUDGET_BYTES * 0.95) / size), build)
}

/** Answers give way to the size budget first, and only then the end of the text. */
export async function sharedPost(visit: Visit): Promise<string> {
  const { reader } = visit
  const post = await loadPost(visit)
  const onwards = await surroundings(visit, post)
  const head = postHead(reader, post)
  const { body } = postText(post, reader.language)
  const others = post.comments.items.filter(({ id }) => id !== post.acceptedCommentId)
  const all = post.acceptedComment ? [post.acceptedComment, ...others] : others

  const build = (text: string, comments: Comment[]) => {
    const data = structuredData(reader, post, text, comments)
    return draw(reader, { ...head, data }, { post, text, comments }, onwards)
  }
  const start = (length: number) => body.slice(0, length).replace(/\p{Surrogate}$/u, '')

  return (
    (await fitBudget(all.length, (count) => build(body, all.slice(0, count)))) ??
    (await fitBudget(body.length, (length) => build(start(length), []))) ??
    build('', [])
  )
}

export async function sharedBenefit(visit: Visit): Promise<string> {
  const { platform, reader } = visit
  const benefit = await loadBenefit(visit)
  const { countryCode } = benefit
  const board = {
    path: boardPath(countryCode),
    label: reader.t.toBoard(countryName(reader, countryCode)),
  }
  return draw(reader, benefitHead(reader, benefit, platform.clock.now()), { benefit }, { board })
}
