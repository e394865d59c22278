import { cpSync, readdirSync, readFileSync } from 'node:fs'
import { join } from 'node:path'
import { describe, expect, test } from 'vitest'
import { readEverything } from '#server/testing/everything'
import { newInstall, serve } from '#server/testing/install'
import { runCommand } from '#server/testing/process'
import { temporaryFolder } from '#server/testing/server'

const RELEASES = join(import.meta.dirname, 'releases')

describe.each(readdirSync(RELEASES))('what release %s stored', (version) => {
  const kept = (name) => join(RELEASES, version, name)
  const { emails, postId, answers } = JSON.parse(readFileSync(kept('expected.json'), 'utf8'))
  const isSearch = ([call]: [string, unknown]) => call.includes('/search')

  async function expectWhole(settings) {
    const server = await serve(settings)
    // A shipped guide takes its later revisions, under the same id.
    const stored = Object.entries(answers)
      .filter((answer) => !isSearch(answer))
      .map(([call, answer]) =>
        call.includes('/articles')
          ? [call, { items: answer.items.map(({ id, createdAt }) => ({ id, createdAt })) }]
          : [call, answer],
      )
    expect(await readEverything(server, emails, postId)).toMatchObject(Object.fromEntries(stored))

    // Release 1.0 ordered by date. A job fills the index while the upgraded server runs.
    const [, found] = Object.entries(answers).find(isSearch)
    const ids = (posts) => posts.map(({ id }) => id).sort()
    await expect
      .poll(async () => ids(await server.guest.all('/search?q=호핑')), { timeout: 30_000 })
      .toEqual(ids(found.items))
  }

  test('opens whole from its data folder', async () => {
    const settings = await newInstall({ onPostgres: false })
    cpSync(kept('folder'), settings.DATA_DIR, { recursive: true })
    await expectWhole(settings)
  })

  test('is backed up and copied without being changed', async () => {
    const [settings, copy] = [await newInstall({ onPostgres: false }), await newInstall()]
    cpSync(kept('folder'), settings.DATA_DIR, { recursive: true })
    const file = join(temporaryFolder(), 'backup.tar.gz')

    expect(await runCommand(['backup', file], settings)).toMatchObject({ code: 0 })
    const load = copy.DATABASE_URL
      ? runCommand(['copy-to', copy.DATABASE_URL], settings)
      : runCommand(['restore', file], copy)
    expect(await load).toMatchObject({ code: 0 })

    const bytesIn = (folder) => readFileSync(join(folder, 'community.sqlite'))
    expect(bytesIn(settings.DATA_DIR).equals(bytesIn(kept('folder')))).toBe(true)
    await expectWhole(copy.DATABASE_URL ? { ...copy, ...settings } : copy)
  })

  test('restores whole from its backup', async () => {
    const settings = await newInstall()
    // Started once by mistake, it is already in a later format than the backup.
    await (await serve(settings)).stop('SIGTERM')
    expect(await runCommand(['restore', kept('backup.tar.gz')], settings)).toMatchObject({
      code: 0,
    })
    await expectWhole(settings)
  })
})
