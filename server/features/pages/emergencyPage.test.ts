import { expect, test } from 'vitest'
import { COUNTRIES } from '#content/places/countries'
import { mapLink } from '#contract/missions'
import { openPage } from '#server/testing/pages'
import { startServer } from '#server/testing/server'

test('every country’s emergency page is within 20 KB before it is compressed', async () => {
  const server = await startServer({ PUBLIC_URL: 'https://travel.example.com' })
  for (const { code } of COUNTRIES) {
    for (const language of ['ko', 'en']) {
      const { text } = await openPage(server, `/emergency/${code}?lang=${language}`)
      expect(Buffer.byteLength(text), `${code} in ${language}`).toBeLessThanOrEqual(20_000)
    }
  }
})

test('a country with many missions keeps them all, and links to the first steps’ sources', async () => {
  const server = await startServer()
  const { missions } = await server.guest.get('/emergency/US')
  const { text } = await openPage(server, '/emergency/US?lang=en')

  const maps = text.match(/https:\/\/www\.google\.com\/maps[^"]+/g)
  expect(maps.map((url) => new URL(url.replace('&#38;', '&')).href)).toEqual(missions.map(mapLink))
  expect(text).toContain('apply in person for an emergency passport')
  expect(text).toContain('href="/emergency?lang=en#troubles"')
  for (const path of ['/emergency', '/emergency/TH']) {
    expect((await openPage(server, `${path}?lang=en`)).text).toContain('aria-label="Sources"')
  }
})
