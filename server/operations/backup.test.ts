import { existsSync, readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs'
import { join } from 'node:path'
import { expect, test } from 'vitest'
import { createClient } from '#server/testing/client'
import { readEverything, storeEverything } from '#server/testing/everything'
import { newInstall, serve } from '#server/testing/install'
import { runCommand } from '#server/testing/process'
import { hasS3, s3Settings } from '#server/testing/s3'
import { temporaryFolder, usesPostgres } from '#server/testing/server'

const SUCCESS = { code: 0, stderr: '' }

async function startSource(options) {
  const settings = await newInstall(options)
  const server = await serve(settings)
  const { mina, joon, olive, post } = await storeEverything(server)
  const read = (from) => readEverything(from, [mina.email, joon.email, olive.email], post.id)

  async function expectTheSame(copySettings, before) {
    const copy = await serve(copySettings)
    expect(await read(copy)).toEqual(before)
    // She is still signed in, and new rows take keys after the copied ones.
    const minaOnCopy = createClient(copy.url, mina.token)
    const next = await minaOnCopy.ask()
    await minaOnCopy.comment(next)
    expect((await copy.guest.get('/posts')).items[0].id).toBe(next.id)
  }
  return {
    settings,
    server,
    mina,
    before: await read(server),
    expectTheSame,
    file: join(temporaryFolder(), 'backup.tar.gz'),
  }
}

test('a backup taken while serving restores to an install that answers the same', async () => {
  const { server, before, expectTheSame, file } = await startSource()
  expect(await server.run('backup', file)).toMatchObject(SUCCESS)
  expect(statSync(file).mode & 0o077).toBe(0)

  const copy = await newInstall()
  // Started once by mistake, it has places and articles of its own, and still counts as empty.
  await (await serve(copy)).stop('SIGTERM')
  expect(await runCommand(['restore', file], copy)).toMatchObject(SUCCESS)
  await expectTheSame(copy, before)
})

test('a backup taken amid writes holds one moment, whose counts match its rows', async () => {
  const { server, mina, file } = await startSource()
  const post = await mina.ask()
  let isBackingUp = true
  const backup = server.run('backup', file).finally(() => (isBackingUp = false))
  for (let n = 0; isBackingUp && n < 5000; n++) await mina.comment(post)
  expect(await backup).toMatchObject(SUCCESS)

  const copy = await newInstall({ onPostgres: false })
  await runCommand(['restore', file], copy)
  const { guest } = await serve(copy)
  const { commentCount } = await guest.get(`/posts/${post.id}`)
  expect(commentCount).toBeGreaterThan(0)
  expect(await guest.all(`/posts/${post.id}/comments?limit=100`)).toHaveLength(commentCount)
})

test('neither backup nor restore overwrites anything, and a damaged backup restores nothing', async () => {
  const { server, mina, before, expectTheSame, file } = await startSource()
  await server.run('backup', file)
  const later = await mina.ask()
  expect(await server.run('backup', file)).toMatchObject({
    code: 1,
    stderr: expect.stringContaining('already exists'),
  })
  expect(await server.run('restore', file)).toMatchObject({
    code: 1,
    stderr: expect.stringContaining('already has members'),
  })
  expect(await mina.get(`/posts/${later.id}`)).toEqual(later)

  const copy = await newInstall()
  const whole = readFileSync(file)
  for (const bytes of [
    whole.subarray(0, -4),
    whole.subarray(0, whole.length >> 1),
    'not a backup',
  ]) {
    writeFileSync(`${file}.damaged`, bytes)
    const refusal = await runCommand(['restore', `${file}.damaged`], copy)
    expect(refusal).toMatchObject({
      code: 1,
      stderr: expect.stringContaining('cannot be read as a backup'),
    })
  }
  expect(await runCommand(['restore', file], copy)).toMatchObject(SUCCESS)
  await expectTheSame(copy, before)
})

test('a restore that is killed once its rows are in is finished by the next start', async () => {
  const { server, mina, file } = await startSource()
  const post = await mina.ask({ title: '보라펭귄' })
  await server.run('backup', file)
  const copy = await newInstall()

  const NODE_OPTIONS = `--import=${new URL('../testing/dieOnceRestored.js', import.meta.url)}`
  expect((await runCommand(['restore', file], { ...copy, NODE_OPTIONS })).code).toBeNull()

  const { guest } = await serve(copy)
  expect(await guest.all('/search?q=보라펭귄')).toMatchObject([{ id: post.id }])
})

test('a mistyped data folder gives an error rather than an empty backup', async () => {
  const folder = temporaryFolder()
  const { code, stderr } = await runCommand(['backup', join(folder, 'b.tar.gz')], {
    DATA_DIR: join(folder, 'typo'),
  })

  expect([code, stderr]).toEqual([1, expect.stringContaining('Check DATA_DIR')])
  expect(existsSync(join(folder, 'typo'))).toBe(false)
})

test.runIf(usesPostgres)('on PostgreSQL too, a backup fails where the files are not', async () => {
  const { settings, file } = await startSource()

  for (const DATA_DIR of [join(settings.DATA_DIR, 'typo'), temporaryFolder()]) {
    const { code, stderr } = await runCommand(['backup', file], { ...settings, DATA_DIR })
    expect([code, stderr]).toEqual([1, expect.stringContaining('Check DATA_DIR')])
  }
  expect(existsSync(file)).toBe(false)
})

test('restore refuses an install that is being served, even one without members', async () => {
  const { server, file } = await startSource()
  await server.run('backup', file)
  const empty = await serve(await newInstall())

  const { code, stderr } = await empty.run('restore', file)

  expect([code, stderr]).toEqual([1, expect.stringContaining('being served')])
  expect(await empty.guest.all('/posts')).toEqual([])
})

test('with BACKUP_DIR the server backs itself up, and keeps only its newest backups', async () => {
  const { server, settings, before, expectTheSame } = await startSource()
  await server.stop('SIGTERM')
  const BACKUP_DIR = temporaryFolder()
  const daily = (day) => `daily-202601${day}T030000Z.tar.gz`
  for (const name of [daily(10), daily(11), `${daily(12)}.partial`, 'by-hand.tar.gz']) {
    writeFileSync(join(BACKUP_DIR, name), '')
  }

  await serve({ ...settings, BACKUP_DIR, BACKUP_KEEP: '2' })

  const names = () => readdirSync(BACKUP_DIR).sort()
  await expect
    .poll(names, { timeout: 20_000 })
    .toEqual(['by-hand.tar.gz', daily(11), expect.stringMatching(/^daily-.*gz$/)])
  const copy = await newInstall()
  expect(await runCommand(['restore', join(BACKUP_DIR, names()[2])], copy)).toMatchObject(SUCCESS)
  await expectTheSame(copy, before)
})

test.runIf(usesPostgres)('copy-to moves an embedded install to PostgreSQL, once', async () => {
  const { server, settings, before, expectTheSame } = await startSource({ onPostgres: false })
  const { DATABASE_URL } = await newInstall()
  await server.stop('SIGTERM')

  expect(await server.run('copy-to', DATABASE_URL)).toMatchObject(SUCCESS)
  expect(await server.run('copy-to', DATABASE_URL)).toMatchObject({ code: 1 })
  await expectTheSame({ ...settings, DATABASE_URL }, before)
})

test.runIf(usesPostgres && hasS3)(
  'with S3 set, copy-to moves the files too, and a backup brings them home',
  async () => {
    const { server, settings, before, expectTheSame, file } = await startSource({
      onPostgres: false,
    })
    const [target, s3] = [await newInstall(), await s3Settings()]
    await server.stop('SIGTERM')

    expect(
      await runCommand(['copy-to', target.DATABASE_URL], { ...settings, ...s3 }),
    ).toMatchObject(SUCCESS)
    expect(await runCommand(['backup', file], { ...target, ...s3 })).toMatchObject(SUCCESS)
    await expectTheSame({ ...target, ...s3 }, before)
    const home = await newInstall({ onPostgres: false })
    await runCommand(['restore', file], home)
    await expectTheSame(home, before)
  },
)
