import { gapNotice, SERVICE_NAMES } from '#content/emergency/serviceNames'
import { SOURCES_READ_ON, sourceDetail } from '#content/emergency/sources'
import { EMERGENCY_TEXTS } from '#content/emergency/texts'
import { TROUBLE_NAMES, TROUBLES } from '#content/emergency/troubleNames'
import { ADVICE } from '#content/emergency/troubles'
import { dialList, type LocalNumbers } from '#contract/emergency'
import { mapLink, missionTitle, streetAddress } from '#contract/missions'
import { phoneLink } from '#contract/phoneLink'
import type { Mission, TravelAlert } from '#contract/schemas/emergency'
import { html, type Html } from './html'
import { countryName, formatDay, type Reader } from './reader'

const items = (texts: (string | Html)[]) => texts.map((text) => html`<li>${text}</li>`)

/** A third of the bytes. The browser escapes it again. */
const unescapeHangul = (url: string) => url.replace(/(%E[A-D]%\w\w%\w\w)+/g, decodeURIComponent)

export function localNumbers({ language }: Reader, numbers: LocalNumbers): Html {
  const { lines, gaps } = dialList(numbers)
  const calls = lines.map(
    ({ service, number }) =>
      html`<a href="${phoneLink(number)}">${SERVICE_NAMES[language][service]} <b>${number}</b></a>`,
  )
  return html`<div class="numbers">${calls}</div>
    ${gaps.length > 0 && html`<p>${gapNotice(gaps, language)}</p>`}`
}

export function mission(reader: Reader, office: Mission, countryCode: string): Html {
  const { language } = reader
  const { address, locatedIn, phoneText: main, emergencyPhoneText: duty } = office
  const words = EMERGENCY_TEXTS[language]
  return html`<h2>${missionTitle(office, language)}</h2>
    ${language !== 'ko' && html`<p class="detail" lang="ko">${office.nameKo}</p>`}
    ${locatedIn !== countryCode && html`<p><b>${words.abroad(countryName(reader, locatedIn))}</b></p>`}
    ${duty ? html`<a class="button call" href="${phoneLink(duty)}">${words.dutyPhone} ${duty}</a>` : html`<p>${words.noDutyPhone}</p>`}
    ${main && html`<a class="button quiet" href="${phoneLink(main)}">${words.mainPhone} ${main}</a>`}
    ${address && html`<p>${address}</p>`}
    ${address && !streetAddress(address) && html`<p class="detail">${words.postalOnly}</p>`}
    <a class="row" href="${unescapeHangul(mapLink(office))}">${words.map}</a>
    <p class="detail">${words.missionAsOf(formatDay(reader, office.asOf))}</p>`
}

export function alerts(reader: Reader, list: TravelAlert[]): Html | undefined {
  const words = EMERGENCY_TEXTS[reader.language]
  if (!list[0]) return undefined
  const rows = list.map(
    ({ level, region }) =>
      html`<b>${words.alertLevels[level]}</b> ${region ?? words.unnamedRegion}`,
  )
  return html`<section class="card">
    <h2>${words.alerts}</h2>
    <ul>
      ${items(rows)}
    </ul>
    <p class="detail">${words.alertsAsOf(formatDay(reader, list[0].asOf))}</p>
  </section>`
}

/** Without `listsSources`, one link leads to the page that lists them. */
export function troubles(reader: Reader, { listsSources = true } = {}): Html {
  const { language, pageLink } = reader
  const words = EMERGENCY_TEXTS[language]
  const folds = TROUBLES.map((trouble) => {
    const { [language]: advice, sources } = ADVICE[trouble]
    const links = sources.map(
      (source) =>
        html`<a href="${source.url}">${source.name}</a> (${sourceDetail(source, language)})`,
    )
    return html`<details>
      <summary>${TROUBLE_NAMES[language][trouble]}</summary>
      <ol>
        ${items(advice.steps)}
      </ol>
      <h3>${words.bring}</h3>
      <ul>
        ${items(advice.bring)}
      </ul>
      <p>${advice.gap}</p>
      ${
        listsSources &&
        html`<ul class="detail" aria-label="${words.sources}">
          ${items(links)}
        </ul>`
      }
    </details>`
  })
  return html`<section class="card" id="troubles">
    <h2>${words.troubles}</h2>
    ${folds}
    ${!listsSources && html`<a class="row" href="${pageLink('/emergency')}#troubles">${words.sources}</a>`}
    <p class="detail">${words.sourcesNote(formatDay(reader, SOURCES_READ_ON))}</p>
  </section>`
}
