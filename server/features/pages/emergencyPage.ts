import { interpretingLine } from '#content/emergency/languages'
import { NUMBERS_COMPILED_ON, TRAVEL_SAFETY_URL } from '#content/emergency/numbers'
import { EMERGENCY_TEXTS } from '#content/emergency/texts'
import { NOTICES } from '#content/notices'
import { COUNTRIES, UNFEATURED } from '#content/places/countries'
import { emergencyGuides, headlineTitle } from '#contract/articles'
import { phoneLink } from '#contract/phoneLink'
import type { ArticleHeadline } from '#contract/schemas/articles'
import type { CountryHelp } from '#contract/schemas/emergency'
import { alerts, localNumbers, mission, troubles } from './emergencyParts'
import { html, type Html } from './html'
import { appLinks, renderPage } from './layout'
import { countryName, formatDay, placeName, type Reader } from './reader'

/** Also where a browser or a proxy does not compress it. */
const COUNTRY_PAGE_BYTES = 20_000

export function emergencyIndexPage(reader: Reader): string {
  const { language, t, pageLink } = reader
  const words = EMERGENCY_TEXTS[language]
  const firstStep = NOTICES[language].emergency
  const link = (country: (typeof COUNTRIES)[number]) =>
    html`<a id="${country.code}" href="${pageLink(`/emergency/${country.code}`)}"
      >${placeName(reader, country)}</a
    >`
  const featured = COUNTRIES.filter(({ sortOrder }) => sortOrder < UNFEATURED)
  const { compare } = new Intl.Collator(language)
  const others = COUNTRIES.filter(({ sortOrder }) => sortOrder === UNFEATURED).sort((a, b) =>
    compare(placeName(reader, a), placeName(reader, b)),
  )

  return renderPage(
    reader,
    { title: words.title, path: '/emergency', summary: firstStep },
    html`<div class="card">
        <h1>${words.title}</h1>
        <p>${firstStep}</p>
        <h2>${words.whereAreYou}</h2>
        <nav aria-label="${t.countries}">${featured.map(link)}</nav>
        <details>
          <summary>${words.otherCountry}</summary>
          <nav aria-label="${words.otherCountry}">${others.map(link)}</nav>
        </details>
      </div>
      <section class="card">${callCentre(reader, null)}</section>
      ${troubles(reader)}
      <div class="card">${appLinks(reader, '/help')}</div>`,
  )
}

export function emergencyPage(
  reader: Reader,
  help: CountryHelp,
  headlines: ArticleHeadline[],
): string {
  const { language, pageLink } = reader
  const { countryCode } = help
  const words = EMERGENCY_TEXTS[language]
  const firstStep = NOTICES[language].emergency
  const title = `${countryName(reader, countryCode)} · ${words.title}`
  const [first, ...others] = help.missions.map((each) => mission(reader, each, countryCode))
  const guides = emergencyGuides(headlines, countryCode).map(
    (guide) =>
      html`<a class="row" href="${pageLink(`/p/${guide.id}`)}"
        >${headlineTitle(guide, language)}</a
      >`,
  )

  const render = (listsSources: boolean) =>
    renderPage(
      reader,
      { title, path: `/emergency/${countryCode}`, summary: firstStep },
      html`<div class="card">
          <h1>${title}</h1>
          <p>${firstStep}</p>
          ${localNumbers(reader, help.numbers)}
          <p class="detail">
            ${words.compiledOn} ${formatDay(reader, help.numbersCorrectedOn ?? NUMBERS_COMPILED_ON)}
          </p>
        </div>
        <section class="card">
          ${first ?? html`<p>${words.noMission}</p>`} ${callCentre(reader, countryCode)}
        </section>
        ${others.length > 0 && html`<section class="card">${others}</section>`}
        ${alerts(reader, help.alerts)} ${troubles(reader, { listsSources })}
        <section class="card">
          <h2>${words.related}</h2>
          ${guides}
          <a class="row" href="${TRAVEL_SAFETY_URL}">${words.travelSafety}</a>
          <a class="row" href="${pageLink('/emergency')}">${words.otherCountry}</a>
          ${appLinks(reader, `/help?country=${countryCode}`)}
        </section>`,
    )
  const whole = render(true)
  return Buffer.byteLength(whole) <= COUNTRY_PAGE_BYTES ? whole : render(false)
}

function callCentre({ language, config }: Reader, countryCode: string | null): Html {
  const words = EMERGENCY_TEXTS[language]
  return html`<h2>${words.consularTitle}</h2>
    <a class="button call" href="${phoneLink(config.consularNumber)}">${config.consularNumber}</a>
    <p class="detail">${words.consularHours}. ${interpretingLine(countryCode, language)}</p>
    <p class="detail"><b>${words.dataOnlyTitle}</b> ${words.dataOnlyHelp}</p>`
}
