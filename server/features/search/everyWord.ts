import { wordsOf } from '#contract/searchText'
import { isOnBoardOf, presenceOf, type Candidate, type Hit } from './candidates'
import { spellingsOf, type Term } from './terms'
import { anyToken, anyWay, boardToken, guideToken, inTitle, type Clause } from './tokens'

const WEIGHT = {
  heading: 3,
  board: 2.85,
  boardAlone: 2,
  text: 1,
  otherSpelling: 0.95,
  sameTitle: 0.5,
}

/** Scores a post that has every term: in its title or hashtags, by its board, or in its text. */
export function matchEveryWord(candidate: Candidate, terms: Term[]): Hit | undefined {
  const { heading, passages, post } = candidate
  const shares = passages.map(() => 0)
  const byBoard = terms.length > 1 ? WEIGHT.board : WEIGHT.boardAlone
  let sum = 0
  let isAllInHeading = true
  for (const term of terms) {
    const inHeading = presenceOfTerm(term, heading, true) * WEIGHT.heading
    isAllInHeading &&= inHeading > 0
    let weight = Math.max(inHeading, isOnBoardOf(candidate, term) ? byBoard : 0)
    if (weight === 0) {
      passages.forEach(({ folded }, index) => {
        const presence = presenceOfTerm(term, folded, false)
        shares[index] = (shares[index] ?? 0) + presence
        weight = Math.max(weight, presence * WEIGHT.text * brevityOf(folded))
      })
    }
    if (weight === 0) return undefined
    sum += weight
  }

  const likeness = isAllInHeading && terms.length > 2 ? likenessOf(post.title, terms) : 0
  const best = Math.max(...shares)
  return {
    post,
    heading,
    passages,
    score: (sum || 1) * (1 + WEIGHT.sameTitle * likeness),
    isClose: false,
    passage: best > 0 ? passages[shares.indexOf(best)] : undefined,
  }
}

function presenceOfTerm({ stem, others }: Term, folded: string, isHeading: boolean): number {
  let presence = presenceOf(stem, folded, { isHeading })
  for (const other of others) {
    if (presence >= WEIGHT.otherSpelling) break
    presence = Math.max(presence, presenceOf(other, folded, { isHeading }) * WEIGHT.otherSpelling)
  }
  return presence
}

const SHORT_TEXT = 200

/** A long text holds more words by chance. */
const brevityOf = (text: string) => (SHORT_TEXT / Math.max(SHORT_TEXT, text.length)) ** 0.15

/** Near 1 only when the title is little more than the query. */
function likenessOf(title: string, terms: Term[]): number {
  const typedLength = terms.reduce((length, { typed }) => length + typed.length, 0)
  return Math.min(1, typedLength / wordsOf(title).join('').length) ** 4
}

/** Enough to narrow the index down. The other terms are checked on the text. */
const TERMS_ASKED = 6

/** What the index is asked, to propose the posts that have the terms. */
export function clausesFor(terms: Term[], field: 'titles' | 'anywhere'): Clause[] {
  const telling = (term: Term) => (term.isFiller ? 0 : term.stem.text.length)
  const asked = terms.toSorted((a, b) => telling(b) - telling(a)).slice(0, TERMS_ASKED)
  const isOnlyPlaces = terms.every(({ places }) => places.length > 0)
  return asked.map((term) => {
    // Asked for a place alone, its whole board would bury the titles that name it.
    const boards = field === 'titles' && isOnlyPlaces ? [] : boardTokensOf(term)
    const ways = anyWay(spellingsOf(term).flatMap(({ clause }) => clause))
    return [
      ...(field === 'titles' ? ways.map((way) => way.map(inTitle)) : ways),
      ...anyToken(boards),
    ]
  })
}

function boardTokensOf({ places }: Term): number[] {
  return places.flatMap(({ countryCode, cityId }) =>
    cityId ? [boardToken(cityId), guideToken(countryCode)] : [boardToken(countryCode)],
  )
}
