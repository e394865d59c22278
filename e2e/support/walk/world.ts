import { createClient } from '#server/testing/client'
import { deal } from '#server/testing/guides'
import type { Dice } from './dice'

/** Whatever the world writes carries a number such as [12], by which any screen can be searched. */
export const marksIn = (text: string) => [...new Set(text.match(/\[\d+\]/g))]

/** Keeps any list within one page, so that all of it can be expected on screen. */
const MAX_POSTS = 8

const JAPAN = { countryCode: 'JP', city: null }

/** What a screen must show, by the call that says so. Others are held only to show nothing deleted. */
const LISTS: [screen: RegExp, call: (scope: { country?: string; city?: string }) => string][] = [
  [/^\/home$/, ({ country = 'all', city = '' }) => `/posts?scope=${country}&cityId=${city}`],
  [/^\/benefits$/, ({ country }) => (country ? `/benefits?country=${country}` : '/benefits')],
  [/^\/posts\/[^/]+$/, () => '$&/comments'],
  [/^\/my\/(posts|bookmarks)$/, () => '/me/$1'],
]

/** The server, and what other people do there during a walk. */
export class World {
  private written = []
  private marks = 0
  private place = JAPAN
  readonly deleted = new Set<string>()

  constructor(
    private readonly server,
    private readonly dice: Dice,
    readonly members,
    private readonly operator,
  ) {}

  static async create(server, dice: Dice) {
    const members = [await server.member('Mina'), await server.member('Joon')]
    const world = new World(server, dice, members, await server.operator())
    for (const member of [...members, ...members]) {
      await world.ask(member)
      await world.comment(member)
      await world.addDeal()
    }
    return world
  }

  /** Writes and deletes one of each kind where the viewer looks, so that most lists must catch up. */
  async moveOn({ viewerId, scope }) {
    this.place = scope?.countryCode ? scope : JAPAN
    const other = this.dice.pick(this.members.filter(({ id }) => id !== viewerId))
    const isCrowded = this.ofKind('posts').length >= MAX_POSTS
    if (isCrowded || this.dice.pick([true, false])) await this.remove('posts', other)
    await this.ask(other)
    await this.remove('comments', other)
    await this.comment(other)
    await this.remove('benefits', this.operator)
    await this.addDeal()
  }

  /** The marks that this viewer must find on the screen at `path`. */
  async expectedAt(path: string, { token, scope, isNarrowed }): Promise<string[]> {
    const [screen, callFor] = LISTS.find(([screen]) => screen.test(path)) ?? []
    if (!screen || isNarrowed) return []
    const place = { country: scope?.countryCode ?? undefined, city: scope?.city?.id }
    const viewer = createClient(this.server.url, token ?? undefined)
    const { body } = await viewer.attempt('GET', path.replace(screen, callFor(place)))
    const texts = (body.items ?? []).map((item) => item.title ?? item.partnerName ?? item.body)
    return marksIn(texts.join())
  }

  private ofKind(kind: string) {
    return this.written.filter((item) => item.kind === kind)
  }

  /** The walker may have deleted the post or blocked the author, so a refusal is no fault. */
  private async write(kind: string, author, fields: (mark: string) => object) {
    const mark = `[${++this.marks}]`
    const sent = fields(mark)
    const { status, body } = await author.attempt('POST', `/${kind}`, sent)
    if (status < 400) this.written.push({ kind, author, mark, id: body.id })
    else if (kind !== 'comments') throw new Error(`No new ${kind}: ${JSON.stringify(body)}`)
  }

  private ask(member) {
    const { countryCode, city } = this.place
    const here = { boardType: city ? 'city' : 'country', countryCode, cityId: city?.id }
    const board = this.dice.pick([here, here, here, { boardType: 'free' }])
    const text = { body: 'Where should we stay?', hashtags: ['trip'] }
    return this.write('posts', member, (mark) => ({ ...board, ...text, title: `Trip ${mark}` }))
  }

  private comment(member) {
    const postId = this.dice.pick(this.ofKind('posts'))?.id
    return this.write('comments', member, (mark) => ({ postId, body: `Answer ${mark}` }))
  }

  private addDeal() {
    const { countryCode } = this.place
    return this.write('benefits', this.operator, (mark) =>
      deal({ countryCode, partnerName: `Resort ${mark}` }),
    )
  }

  private async remove(kind: string, member) {
    const item = this.dice.pick(this.ofKind(kind).filter(({ author }) => author === member))
    if (!item) return
    const { status } = await member.attempt('DELETE', `/${kind}/${item.id}`)
    if (status >= 400 && status !== 404) throw new Error(`Deleting ${item.mark} gave ${status}`)
    this.written = this.written.filter((other) => other !== item)
    this.deleted.add(item.mark)
  }
}
