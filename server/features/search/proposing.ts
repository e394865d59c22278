import { narrowingOf, type Proposed, type Search } from './candidates'
import { isAnswerKey, isLongAnswerKey, isTitleKey, postSeqOf, textKeyOf } from './keys'
import { featuresOf, rarityOf, type Feature } from './likeness'
import { narrow } from './matching'
import type { IndexReader } from './store/reader'
import { bestKeys, type Evidence } from './tally'
import type { Term } from './terms'

/** One search reads this many keys among this many posts, and more with their square root. */
const BUDGET = { keys: 6000, posts: 100_000 }
const KEYS_PROPOSED = { all: 60, beforeNarrowing: 2000 }
/** The grams of one word come together, so n of them count as n to the power of 1 less this. */
const DAMPING = { scoring: 0.3, proposing: 0.35 }
const BESIDE_WORDS = 0.65
/** The longer a text, the more grams it holds by chance. */
const WEIGHT = { title: 1, text: 0.72, longAnswer: 0.35 }
const MAX_TOKENS = 48
const ANSWERS_PER_POST = 4

/**
 * The posts that are worth scoring from their text, the likeliest first, and what to score them by.
 * Each has the score of its best text in the index.
 */
export async function propose(search: Search, terms: Term[]) {
  const features = featuresOf(terms)
  const evidence = await readRarest(search.index, await weigh(search.index, terms, features))
  const narrowing = narrowingOf(search)
  const count = narrowing.length > 0 ? KEYS_PROPOSED.beforeNarrowing : KEYS_PROPOSED.all

  const posts = new Map<number, Proposed & { score: number }>()
  for (const { key, score } of bestKeys(evidence, weightOf, count)) {
    const seq = postSeqOf(key)
    const post = posts.get(seq) ?? { seq, score, answerKeys: [] }
    if (isAnswerKey(key) && post.answerKeys.length < ANSWERS_PER_POST)
      post.answerKeys.push(textKeyOf(key))
    posts.set(seq, post)
  }
  const allowed = await narrow(search, narrowing, [...posts.keys()])
  return { features, posts: [...posts.values()].filter(({ seq }) => allowed.has(seq)) }
}

const weightOf = (key: number) =>
  isTitleKey(key) ? WEIGHT.title : isLongAnswerKey(key) ? WEIGHT.longAnswer : WEIGHT.text

/** Multiplies the features' weights by their rarity, and gives what a text gains by each token. */
async function weigh(index: IndexReader, terms: Term[], features: Feature[]) {
  const asked = features
    .filter((it): it is Feature & { token: number } => it.token !== undefined)
    .slice(0, MAX_TOKENS)
  const synonyms = terms
    .filter(({ isKnown }) => isKnown)
    .map(({ others }) => others.map(({ clause }) => clause[0]?.at(-1) ?? 0))
  await index.open(asked.map(({ token }) => token).concat(...synonyms))

  const gains = new Map<number, number>()
  for (const tokens of synonyms) {
    for (const token of tokens) gains.set(token, rarityOf(index.countOfAll(tokens), index.end))
  }
  for (const feature of asked) {
    const { token, word } = feature
    const rarity = rarityOf(index.countOf(token), index.end)
    const siblings = word ? asked.filter((it) => it.word === word).length : 1
    feature.weight *= rarity / siblings ** DAMPING.scoring
    gains.set(token, ((word ? 1 : BESIDE_WORDS) * rarity) / siblings ** DAMPING.proposing)
  }
  return gains
}

/** Rare tokens say most and cost least. With too few, the newest keys of common ones will do. */
async function readRarest(index: IndexReader, gains: Map<number, number>): Promise<Evidence[]> {
  const tokens = [...gains.keys()]
    .filter((token) => index.countOf(token) > 0)
    .sort((a, b) => index.countOf(a) - index.countOf(b))
  let budget = BUDGET.keys * Math.sqrt(Math.max(1, index.end / BUDGET.posts))
  const rare = tokens.filter((token) => (budget -= index.countOf(token)) >= 0)
  const lists = await index.readBetween(rare, 0, index.end)
  if (index.countOfAll(rare) < KEYS_PROPOSED.all) {
    for (const token of tokens.slice(rare.length)) lists.set(token, index.newestOf(token))
  }
  return Array.from(lists, ([token, keys]) => ({ keys, gain: gains.get(token) ?? 0 }))
}
