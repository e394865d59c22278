import { expect, onTestFinished, test } from 'vitest'
import { DAY } from '#server/platform/clock'
import { openPage } from '#server/testing/pages'
import { startServer } from '#server/testing/server'
import { gatewayError, startMinistryStandIn } from '#server/testing/standIns/ministry'
import { refreshAlerts } from './refreshing'

const alert = (country_iso_alp2, alarm_lvl, remark) => ({
  country_iso_alp2,
  alarm_lvl,
  region_ty: '일부',
  remark,
})
const fukuoka = (changes = {}) => ({
  country_iso_alp2: 'JP',
  embassy_kor_nm: '주 후쿠오카 대한민국 총영사관',
  emblgbd_addr: '1-1-3 Jigyohama, chuo-ku, Fukuoka, Japan',
  tel_no: '(81) 92-771-0462',
  urgency_tel_no: '(81) 80-8588-2807',
  ...changes,
})

async function startScene(writeKey = (key) => key) {
  const { state, settings, close } = await startMinistryStandIn()
  onTestFinished(close)
  state.alerts = [
    alert('PH', '2', '<b>민다나오</b>'),
    alert('JP', 3, '후쿠시마'),
    alert('PH', 4, '잠보앙가'),
  ]
  state.missions = [fukuoka()]
  const server = await startServer({
    ...settings,
    DATA_GO_KR_KEY: writeKey(settings.DATA_GO_KR_KEY),
  })
  server.clock.set('2027-02-01T03:00:00Z')
  await server.runJobs()

  const help = (code) => server.guest.get(`/emergency/${code}`)
  return {
    state,
    server,
    help,
    inFukuoka: async () => (await help('JP')).missions.find(({ cityEn }) => cityEn === 'Fukuoka'),
    async nextDay(changes) {
      Object.assign(state, changes)
      server.clock.advance(DAY)
      await server.runJobs()
    },
  }
}

test('missions and alerts follow the ministry from day to day, in either envelope', async () => {
  const { server, help, inFukuoka, nextDay } = await startScene(encodeURIComponent)

  expect(await inFukuoka()).toMatchObject({
    phone: '+81927710462',
    emergencyPhone: '+818085882807',
    asOf: '2027-02-01',
  })
  expect((await help('PH')).alerts).toEqual([
    { level: 4, region: '잠보앙가', asOf: '2027-02-01' },
    { level: 2, region: '<b>민다나오</b>', asOf: '2027-02-01' },
  ])
  expect((await openPage(server, '/emergency/PH')).text).toContain('&#60;b&#62;민다나오')

  await nextDay({
    envelope: 'flat',
    alerts: [alert('JP', 3, '후쿠시마')],
    missions: [
      fukuoka({ urgency_tel_no: '(82) 2-3210-0404' }),
      fukuoka({ embassy_kor_nm: '주일본국 대한민국 대사관', tel_no: '+81 3 3452 7611~9' }),
      fukuoka({ embassy_kor_nm: '주나하 대한민국 출장소', tel_no: '(81) 98-771-0461' }),
    ],
  })
  const { missions, alerts } = await help('JP')
  expect((await help('PH')).alerts).toEqual([])
  expect(alerts).toMatchObject([{ asOf: '2027-02-02' }])
  expect(await inFukuoka()).toMatchObject({ emergencyPhone: null })
  expect(missions).toHaveLength(11)
  expect(missions[0]).toMatchObject({ nameKo: '주일본 대한민국 대사관', phone: '+81334527611' })
  expect(missions[10]).toMatchObject({ nameKo: '주나하 대한민국 출장소', locatedIn: 'JP' })
})

test('a failed, empty, malformed or partial reply keeps the last good copy', async () => {
  const { state, help, nextDay } = await startScene()
  const before = [await help('JP'), await help('PH')]
  const three = {
    alerts: Array(3).fill(alert('TH', 1, '남부')),
    missions: Array(3).fill(fukuoka()),
  }
  const fault = (status, body, fromPage = 1) => ({ ...three, fault: { status, body, fromPage } })

  for (const changes of [
    fault(200, gatewayError(22)),
    fault(403, '{"resultCode":-4}'),
    fault(500, ''),
    fault(200, '{"resultCode":0,"data":[{'),
    fault(200, '{"resultCode":0,"data":[],"totalCount":3}', 2),
    { alerts: [], missions: [] },
    { alerts: [{ level: 1 }], missions: [{ name: '대사관' }] },
  ]) {
    state.fault = undefined
    await nextDay(changes)
    expect([await help('JP'), await help('PH')]).toEqual(before)
  }
})

test('alerts go after two weeks without a refresh, and at once without the key', async () => {
  const { server, help, nextDay } = await startScene()
  const shown = async () => {
    const { items } = await server.guest.get('/emergencyUpdates')
    const inUpdates = items.find(({ countryCode }) => countryCode === 'JP')
    return [(await help('JP')).alerts.length, inUpdates.alerts.length]
  }

  server.clock.advance(14 * DAY)
  expect(await shown()).toEqual([1, 1])
  server.clock.advance(DAY)
  expect(await shown()).toEqual([0, 0])
  await nextDay({})
  expect(await shown()).toEqual([1, 1])

  server.platform.config.ministry = undefined
  expect(await shown()).toEqual([0, 0])
  expect((await openPage(server, '/emergency/JP')).text).not.toContain('후쿠시마')
})

test('a garbled row costs nothing that was known, nor makes it look fresh', async () => {
  const { help, inFukuoka, nextDay } = await startScene()
  await nextDay({
    alerts: [alert('PH', 1, '그 밖의 지역'), alert('PH', 'four', '잠보앙가')],
    missions: [fukuoka({ tel_no: '(81) 92-77', urgency_tel_no: null, emblgbd_addr: 'Moved' })],
  })

  expect((await help('PH')).alerts).toMatchObject([{ level: 4, asOf: '2027-02-01' }, { level: 2 }])
  expect(await inFukuoka()).toMatchObject({
    phone: '+81927710462',
    emergencyPhone: '+818085882807',
    address: 'Moved',
    asOf: '2027-02-01',
  })
})

test('a refresh never overrides a correction, and still updates the other fields', async () => {
  const { server, inFukuoka, nextDay } = await startScene()
  const { id } = await inFukuoka()
  await (
    await server.operator()
  ).patch(`/emergency/JP/missions/${encodeURIComponent(id)}`, { emergencyPhone: '080-8588-2800' })
  await nextDay({ missions: [fukuoka({ tel_no: '(81) 92-771-0463' })] })

  expect(await inFukuoka()).toMatchObject({
    emergencyPhone: '+818085882800',
    phone: '+81927710463',
  })
})

test('a refused key is reported by its reason, without the key', async () => {
  const {
    server: { platform },
  } = await startScene(() => 'secret-key')
  const failure = await refreshAlerts(
    platform,
    platform.config.ministry,
    new AbortController().signal,
  ).catch((error) => error)

  expect(failure.message).toContain('code 30')
  expect(failure.stack).not.toContain('secret-key')
})
