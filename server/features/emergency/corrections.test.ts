import { expect, test } from 'vitest'
import { EDITION } from '#content/emergency/numbers'
import { COUNTRIES } from '#content/places/countries'
import { openPage } from '#server/testing/pages'
import { startServer } from '#server/testing/server'

const HONG_KONG = `/missions/${encodeURIComponent('주홍콩총영사관')}`

test('a guest in Bangkok gets the numbers and the embassy', async () => {
  const { guest } = await startServer()

  expect(await guest.get('/emergency/th')).toMatchObject({
    numbers: {
      police: '191',
      ambulance: '1669',
      fire: '199',
      general: null,
      touristPolice: '1155',
    },
    missions: [
      {
        nameKo: '주태국 대한민국 대사관',
        phone: '+6624816000',
        emergencyPhone: '+66819145803',
        locatedIn: 'TH',
        asOf: '2026-07-04',
      },
    ],
    alerts: [],
  })
  expect((await guest.get('/emergency/VN')).numbers.rescue).toBe('112')
  expect((await guest.get('/emergency/MP')).missions).toEqual([])
  expect((await guest.attempt('GET', '/emergency/ZZ')).status).toBe(404)
})

test('Olive’s corrections reach every app and every country served, are logged, and can be undone', async () => {
  const server = await startServer()
  const olive = await server.operator()
  const updates = async (edition = EDITION) =>
    (await server.guest.get(`/emergencyUpdates?edition=${edition}`)).items
  expect(await updates()).toEqual([])
  expect(await updates('older')).toHaveLength(COUNTRIES.length)

  server.clock.set('2027-01-06T16:00:00Z')
  await olive.patch('/emergency/TH/numbers', { police: ' １９-２ ', touristPolice: '' })
  await olive.patch('/emergency/TH/numbers', { fire: '198' })
  await olive.patch(`/emergency/HK${HONG_KONG}`, { emergencyPhone: '9731 0093' })

  const changed = Object.fromEntries((await updates()).map((help) => [help.countryCode, help]))
  expect(Object.keys(changed).sort()).toEqual(['HK', 'MO', 'TH'])
  expect(changed.TH.numbers).toMatchObject({
    police: '192',
    ambulance: '1669',
    fire: '198',
    touristPolice: null,
  })
  expect(changed.MO.missions).toMatchObject([
    { emergencyPhone: '+85297310093', phone: '+85225294141', asOf: '2027-01-07' },
  ])

  await olive.delete('/emergency/TH/numbers/correction')
  await olive.delete(`/emergency/MO${HONG_KONG}/correction`)
  expect(await updates()).toEqual([])
  const log = (await olive.get('/operator/log')).items
  expect(log.map(({ action }) => action)).toEqual([
    ...Array(2).fill('emergency_restored'),
    ...Array(3).fill('emergency_corrected'),
  ])
})

test('Olive adds the office that serves Saipan, corrects it and removes it', async () => {
  const server = await startServer()
  const olive = await server.operator()
  const guam = await server.guest.get('/emergency/GU')
  const office = { nameKo: guam.missions[0].nameKo, phone: '671-647-6488', locatedIn: 'GU' }
  const updates = async () => (await server.guest.get(`/emergencyUpdates?edition=${EDITION}`)).items

  await olive.post('/emergency/MP/missions', { ...office, address: 'Tamuning' })
  const { missions } = await olive.post('/emergency/mp/missions', { ...office, address: '' })
  expect(missions).toMatchObject([{ ...office, phone: '+16716476488', address: 'Tamuning' }])
  expect(await updates()).toMatchObject([{ countryCode: 'MP', missions }])
  expect(await server.guest.get('/emergency/GU')).toEqual(guam)

  const path = `/emergency/MP/missions/${encodeURIComponent(missions[0].id)}`
  await olive.patch(path, { emergencyPhone: '671-647-6489' })
  expect((await openPage(server, '/emergency/MP')).text).toContain('tel:+16716476489')
  await olive.delete(`${path}/correction`)
  expect(await updates()).toEqual([])

  for (const refused of [{ phone: '' }, { phone: '12' }, { nameKo: ' ' }, { locatedIn: 'ZZ' }]) {
    const { status } = await olive.attempt('POST', '/emergency/MP/missions', {
      ...office,
      ...refused,
    })
    expect(status).toBe(400)
  }
})

test('an app downloads the updates again only once they have changed', async () => {
  const server = await startServer()
  const ask = (headers = {}) => server.guest.attempt('GET', '/emergencyUpdates', undefined, headers)
  const { headers } = await ask()
  const known = { 'if-none-match': headers.get('etag') }
  expect(headers.get('cache-control')).toBe('private, no-cache')
  expect(await ask(known)).toMatchObject({ status: 304, body: undefined })

  await (await server.operator()).patch('/emergency/TH/numbers', { fire: '198' })
  expect((await ask(known)).status).toBe(200)
})

test('a correction that could not be dialled, or a member’s, changes nothing', async () => {
  const server = await startServer()
  const [olive, mina] = [await server.operator(), await server.member('Mina')]
  const before = await mina.get('/emergency/HK')

  for (const [who, path, body, refusal] of [
    [
      olive,
      '/numbers',
      { police: '999 or 112' },
      { code: 'invalid_local_number', field: 'police' },
    ],
    [olive, '/numbers', {}, { status: 400 }],
    [
      olive,
      HONG_KONG,
      { phone: '+852 12', address: 'Moved' },
      { code: 'invalid_phone', field: 'phone' },
    ],
    [olive, HONG_KONG, { locatedIn: 'ZZ' }, { code: 'unknown_place' }],
    [olive, '/missions/none', { address: 'Moved' }, { status: 404 }],
    [mina, '/numbers', { police: '112' }, { status: 403 }],
  ]) {
    const { status, error } = await who.attempt('PATCH', `/emergency/HK${path}`, body)
    expect({ status, ...error }).toMatchObject(refusal)
  }
  expect(await mina.get('/emergency/HK')).toEqual(before)
})
