import { execFileSync } from 'node:child_process'
import { expect, onTestFinished, test } from 'vitest'
import { cableTo } from '#server/testing/cable'
import { createClient, ids } from '#server/testing/client'
import { newInstall, serve } from '#server/testing/install'
import { blankPng, makePhoto } from '#server/testing/media/photos'
import { attemptUpload, download, uploadPhoto } from '#server/testing/media/uploads'
import { spawnServer } from '#server/testing/process'
import { hasS3, s3Settings } from '#server/testing/s3'
import { usesPostgres } from '#server/testing/server'

const question = { boardType: 'free', title: '지금 되나요?', body: '궁금해요' }

test.runIf(process.platform === 'linux')(
  'while the disk takes nothing, reading goes on, writes say why, and then resume',
  async () => {
    const server = await serve(await newInstall())
    const mina = await server.member('Mina')
    const before = await mina.ask()
    const photo = await makePhoto()
    const limitFilesTo = (bytes) =>
      execFileSync('prlimit', [`--pid=${server.pid}`, `--fsize=${bytes}:`])

    limitFilesTo(100)
    const refusals = [await attemptUpload(server, mina, photo)]
    // PostgreSQL writes from its own process, which this limit does not reach.
    if (!usesPostgres) refusals.push(await mina.attempt('POST', '/posts', question))
    for (const { status, error } of refusals)
      expect([status, error.code]).toEqual([503, 'storage_full'])
    expect(ids(await mina.all('/me/posts'))).toEqual([before.id])

    limitFilesTo('unlimited')
    const after = await mina.ask({ mediaIds: [(await uploadPhoto(server, mina)).id] })
    expect(ids(await mina.all('/me/posts'))).toEqual([after.id, before.id])
  },
)

test.runIf(process.platform === 'linux' && !usesPostgres).each(['SIGTERM', 'SIGKILL'])(
  'after %s the server starts on a disk that takes nothing, and is whole again once there is room',
  async (signal) => {
    const settings = await newInstall()
    const first = await serve(settings)
    const { token, ask } = await first.member('Mina')
    const post = await ask()
    await first.stop(signal)

    const limitItself = `import { execFileSync } from 'node:child_process'
      execFileSync('prlimit', ['--pid=' + process.pid, '--fsize=0:'])`
    const server = await spawnServer(settings, [
      `--import=data:text/javascript,${encodeURIComponent(limitItself)}`,
    ])
    onTestFinished(() => server.stop())
    const mina = createClient(server.url, token)
    expect(ids(await mina.all('/me/posts'))).toEqual([post.id])
    expect((await mina.attempt('POST', '/posts', question)).error.code).toBe('storage_full')

    execFileSync('prlimit', [`--pid=${server.pid}`, '--fsize=unlimited:'])
    await mina.ask()
    expect(await server.run('operator', 'grant', 'Mina')).toMatchObject({ code: 0 })
    expect((await mina.get('/me')).role).toBe('operator')
  },
)

test.runIf(process.platform === 'linux')(
  'a photo that the system has no memory for is refused for that, and the next one is taken',
  async () => {
    const server = await serve(await newInstall())
    // First, since password hashing maps a gigabyte that it never uses wherever it may.
    execFileSync('prlimit', [`--pid=${server.pid}`, `--data=${512 * 1024 * 1024}`])
    const mina = await server.member('Mina')

    const { error } = await attemptUpload(
      server,
      mina,
      await blankPng({ width: 9_000_000, height: 4 }),
    )

    expect(error.code).toBe('file_too_complex')
    expect(await uploadPhoto(server, mina)).toMatchObject({ kind: 'image' })
  },
)

test.runIf(usesPostgres)(
  'when the database goes silent calls give up, and service resumes by itself',
  async () => {
    const settings = await newInstall()
    const cable = await cableTo(settings.DATABASE_URL)
    const server = await serve({ ...settings, DATABASE_URL: cable.url })
    const mina = await server.member('Mina')
    const post = await mina.ask()
    const comment = () => mina.attempt('POST', '/comments', { postId: post.id, body: '네' })

    // One of these holds the post's lock when the line goes dead.
    const inFlight = Array.from({ length: 30 }, comment)
    await Promise.race(inFlight)
    cable.silence()
    const health = await mina.attempt('GET', '/health')
    expect([health.status, health.error.code]).toEqual([503, 'unavailable'])
    for (const { status } of await Promise.all(inFlight)) expect([200, 503]).toContain(status)

    cable.plug()
    await expect.poll(async () => (await comment()).status, { timeout: 20_000 }).toBe(200)
  },
  60_000,
)

test.runIf(usesPostgres)(
  'while the database is away calls say so, and service resumes by itself',
  async () => {
    const settings = await newInstall()
    const cable = await cableTo(settings.DATABASE_URL)
    const server = await serve({ ...settings, DATABASE_URL: cable.url })
    const mina = await server.member('Mina')

    const inFlight = Array.from({ length: 30 }, () => mina.attempt('POST', '/posts', question))
    await Promise.race(inFlight)
    cable.pull()
    for (const { status } of await Promise.all(inFlight)) expect([200, 503]).toContain(status)
    for (const path of ['/health', '/posts', '/me']) {
      expect(await mina.attempt('GET', path)).toMatchObject({
        status: 503,
        error: { code: 'unavailable' },
      })
    }

    cable.plug()
    expect(await mina.get('/health')).toEqual({ status: 'ok' })
    expect(await mina.post('/posts', question)).toMatchObject({ title: question.title })
  },
)

test.runIf(hasS3)(
  'while the file store is away text still posts, and uploads resume by themselves',
  async () => {
    const s3 = await s3Settings()
    const cable = await cableTo(s3.S3_ENDPOINT)
    const server = await serve({ ...(await newInstall()), ...s3, S3_ENDPOINT: cable.url })
    const mina = await server.member('Mina')
    const { url } = await uploadPhoto(server, mina)

    cable.pull()
    expect(await attemptUpload(server, mina, await makePhoto())).toMatchObject({
      status: 503,
      error: { code: 'unavailable' },
    })
    expect((await download(server, url)).status).toBe(503)
    await mina.ask()

    cable.plug()
    await uploadPhoto(server, mina)
    expect((await download(server, url)).status).toBe(200)
  },
)
