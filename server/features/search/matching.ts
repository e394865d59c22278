import type { Proposed, Search } from './candidates'
import { isAnswerKey, isTitleKey, postSeqOf, textKeyOf } from './keys'
import {
  eitherOf,
  keysBetween,
  NO_KEYS,
  placeOf,
  postsIn,
  postsOf,
  union,
  type KeyList,
} from './store/keyLists'
import type { IndexReader, KeysByToken } from './store/reader'
import { anyToken, tokensOf, type Clause } from './tokens'

/** After this much `effort`, a request gives what it has. */
export const MAX_EFFORT = 6_000_000
/** Looking a post up in a list costs about as much as comparing this many letters. */
const EFFORT_PER_LOOKUP = 10
/** How many of the rarest clause's keys are tried at a time. At first, a few more than should do. */
const REACH = { margin: 1.5, first: 1500, growth: 4, max: 10_000 }
const ANSWERS_PER_CLAUSE = 6

/**
 * The newest posts that satisfy every clause. It walks the list of the rarest, and reads of the
 * others only what that leaves. `before` is where to go on from, and 0 at the end.
 */
export async function readMatches(
  search: Search,
  query: Clause[],
  { before, limit }: { before: number; limit: number },
): Promise<{ posts: Proposed[]; before: number }> {
  const { index } = search
  const clauses = await rarestFirst(index, query)
  const leads = leadsOf(clauses[0] ?? [])
  const count = index.countOfAll(leads)
  const posts: Proposed[] = []
  if (count === 0) return { posts, before: 0 }

  // The other clauses' rarest tokens rule out most posts, before any commoner list is read.
  const sieves = clauses.slice(1).map((clause) => anyToken(leadsOf(clause)))
  const share = clauses
    .slice(1)
    .reduce((all, it) => all * Math.min(1, sizeOf(index, it) / index.end), 1)
  let span = (Math.min((REACH.margin * limit) / share, REACH.first) * index.end) / count
  do {
    const from = Math.max(0, before - Math.ceil(span))
    const lists = await index.readBetween(leads, from, before)
    const keys = [...lists.values()].map((it) => keysBetween(it, from, before)).reduce(union)
    const seqs = await satisfying(search, [...sieves, ...clauses], postsOf(keys), lists)
    const asLists = clauses.map((clause) => listsOf(clause, lists))
    for (const seq of seqs) {
      if (posts.length === limit) return { posts, before: seq + 1 }
      const answerKeys = answersFor(asLists.map((ways) => textsWith(ways, seq)))
      if (answerKeys) posts.push({ seq, answerKeys })
    }
    before = from
    span *= Math.min(REACH.growth, REACH.max / keys.length)
  } while (before > 0 && posts.length < limit && search.effort < MAX_EFFORT)
  return { posts, before }
}

/** Those of the posts that satisfy every clause. */
export async function narrow(search: Search, query: Clause[], seqs: number[]) {
  const clauses = await rarestFirst(search.index, query)
  const newestFirst = seqs.toSorted((a, b) => b - a)
  return new Set(await satisfying(search, clauses, newestFirst, new Map()))
}

/** The clauses and each way's tokens, without the ways that no text has. */
async function rarestFirst(index: IndexReader, query: Clause[]): Promise<Clause[]> {
  await index.open(tokensOf(query))
  const tidy = (clause: Clause) =>
    clause
      .map((way) => way.toSorted((a, b) => index.countOf(a) - index.countOf(b)))
      .filter(([rarest = 0]) => index.countOf(rarest) > 0)
  return query.map(tidy).sort((a, b) => sizeOf(index, a) - sizeOf(index, b))
}

/** The rarest token of each way. */
const leadsOf = (clause: Clause) => clause.map(([token = 0]) => token)
const sizeOf = (index: IndexReader, clause: Clause) => index.countOfAll(leadsOf(clause))

/** Adds what it reads to `lists`. */
async function satisfying(search: Search, clauses: Clause[], seqs: number[], lists: KeysByToken) {
  for (const clause of clauses) {
    if (seqs.length === 0) break
    await search.pacer.pause()
    const tokens = tokensOf([clause])
    search.effort += EFFORT_PER_LOOKUP * seqs.length * tokens.length
    const unread = tokens.filter((token) => !lists.has(token))
    for (const [token, keys] of await search.index.readAt(unread, seqs)) lists.set(token, keys)
    const all = seqs
    seqs = listsOf(clause, lists)
      .map((way) => way.reduce(postsIn, all))
      .reduce(eitherOf, [])
  }
  return seqs
}

const listsOf = (clause: Clause, lists: KeysByToken) =>
  clause.map((way) => way.map((token) => lists.get(token) ?? NO_KEYS))

/** The post's texts that are in all the lists of some way. */
function textsWith(ways: KeyList[][], seq: number): number[] {
  const found: number[] = []
  for (const lists of ways) {
    let texts: number[] | undefined
    for (const keys of lists) {
      const had = texts
      texts = []
      for (let at = placeOf(keys, seq); postSeqOf(keys[at] ?? 0) === seq; at++) {
        const text = textKeyOf(keys[at] ?? 0)
        if (!had || had.includes(text)) texts.push(text)
      }
      if (texts.length === 0) break
    }
    found.push(...(texts ?? []))
  }
  return found
}

/**
 * For each clause that the title does not satisfy, the answers that satisfy most clauses. Nothing if
 * a word's tokens turn out to be in different texts.
 */
function answersFor(textsByClause: number[][]): number[] | undefined {
  const worthOf = (key: number) => textsByClause.filter((texts) => texts.includes(key)).length
  const keys: number[] = []
  for (const texts of textsByClause) {
    if (texts.length === 0) return undefined
    if (texts.some(isTitleKey)) continue
    const answers = texts.filter(isAnswerKey).sort((a, b) => worthOf(b) - worthOf(a))
    keys.push(...answers.slice(0, ANSWERS_PER_CLAUSE))
  }
  return keys
}
