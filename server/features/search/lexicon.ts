import { COUNTRIES } from '#content/places/countries'
import { SYNONYMS } from '#content/search/synonyms'
import { fold } from '#contract/search'
import { wordsOf } from '#contract/searchText'
import { listCities } from '#server/features/places/service'
import { MINUTE } from '#server/platform/clock'
import type { Platform } from '#server/platform/platform'
import { clauseFor, type Clause } from './tokens'

const RELOAD_AFTER = MINUTE

export interface Spelling {
  /** Folded, without spaces. */
  text: string
  clause: Clause
  /** It would be found inside too many unrelated words, as LA is in "island". */
  wholeOnly: boolean
}

export interface Place {
  countryCode: string
  cityId: string | null
}

/** The names of one place, or the words for one thing. */
export interface Meaning {
  spellings: Spelling[]
  places: Place[]
}

export function spell(words: string[], wholeOnly = false): Spelling {
  return { text: words.join(''), clause: clauseFor(words), wholeOnly }
}

/** Knows that osaka is 오사카, that 냐짱 is 나트랑, and that 잃어버렸어요 is 분실. */
export class Lexicon {
  private readonly meanings = new Map<string, Meaning>()
  private readonly verbStems: string[] = []

  constructor(places: (Place & { names: string[] })[]) {
    const named = places.map(({ names, ...place }) => ({
      place,
      names: names.flatMap(waysToWrite),
    }))
    const openings = openingsOf(named)
    for (const { place, names } of named) {
      const spellings = names.map((words) => {
        const text = words.join('')
        // As 타이, for Thailand, begins 타이베이.
        const opensForeignName = openings.get(text)?.some((code) => code !== place.countryCode)
        return spell(words, /[a-z]/.test(text) || opensForeignName)
      })
      this.add({ spellings, places: [place] })
    }
    for (const group of SYNONYMS) {
      this.verbStems.push(...group.filter((it) => it.endsWith('-')).map((it) => it.slice(0, -1)))
      // 아이 begins 아이폰.
      const isAmbiguous = (it: string) => !it.endsWith('-') && (it.length <= 2 || /^\w+$/.test(it))
      this.add({ spellings: group.map((it) => spell(wordsOf(it), isAmbiguous(it))), places: [] })
    }
  }

  get names(): Iterable<string> {
    return this.meanings.keys()
  }

  meaningOf(word: string): Meaning | undefined {
    return this.meanings.get(word)
  }

  verbStemOf(word: string): string | undefined {
    return this.verbStems.find((stem) => word.startsWith(stem))
  }

  private add(meaning: Meaning) {
    for (const text of new Set(meaning.spellings.map((spelling) => spelling.text))) {
      const other = this.meanings.get(text)
      this.meanings.set(text, {
        spellings: [...(other?.spellings ?? []), ...meaning.spellings],
        places: [...(other?.places ?? []), ...meaning.places],
      })
    }
  }
}

/** For each start of a name, the countries that have such a name. */
function openingsOf(named: { place: Place; names: string[][] }[]): Map<string, string[]> {
  const openings = new Map<string, string[]>()
  for (const { place, names } of named) {
    for (const name of names.map((words) => words.join('')).filter((it) => !/[a-z]/.test(it))) {
      for (let length = 1; length < name.length; length++) {
        const start = name.slice(0, length)
        openings.set(start, [...(openings.get(start) ?? []), place.countryCode])
      }
    }
  }
  return openings
}

/** Myanmar (Burma) is written without its brackets, Trinidad & Tobago with "and", Da Nang as one. */
function waysToWrite(name: string): string[][] {
  const words = wordsOf(fold(name.replace(/(?<=.) ?\(.*\)/, '').replace('&', ' and ')))
  if (words.length === 0) return []
  return words.length > 1 && /[a-z]/.test(words.join('')) ? [words, [words.join('')]] : [words]
}

const loaded = new WeakMap<Platform, { at: number; lexicon: Lexicon }>()

/** Operators add and rename cities, possibly in another process, so the names are read anew. */
export async function loadLexicon(platform: Platform): Promise<Lexicon> {
  const now = platform.clock.now().getTime()
  const last = loaded.get(platform)
  if (last && now - last.at < RELOAD_AFTER) return last.lexicon
  // Requests that arrive during the reload keep to the old names.
  if (last) last.at = now

  const countries = COUNTRIES.map((country) => ({
    ...country,
    id: null,
    countryCode: country.code,
  }))
  const lexicon = new Lexicon(
    [...countries, ...(await listCities(platform.db))].map((place) => ({
      countryCode: place.countryCode,
      cityId: place.id,
      names: [place.nameKo, place.nameEn, ...place.aliases],
    })),
  )
  loaded.set(platform, { at: now, lexicon })
  return lexicon
}
