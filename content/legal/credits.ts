const ko = `## 나라와 도시

- 나라 이름은 Unicode CLDR 49에서 가져왔어요. Copyright © 2001–2026 Unicode, Inc., [Unicode License v3](https://www.unicode.org/license.txt).
- 도시 이름은 [GeoNames](https://www.geonames.org)의 자료를 고쳐서 썼어요. City names from GeoNames (geonames.org), modified. [CC BY 4.0](https://creativecommons.org/licenses/by/4.0/).
- 여행지 선정과 순서, 검색용 별칭, 일부 한국어 이름은 AI 모델이 붙였어요.

## 여행 정보와 긴급 전화번호

기본으로 실린 여행 정보 아홉 편과 긴급 전화번호는 AI 모델이 공개 자료를 바탕으로 정리하고 번역했어요. 글 끝에 있는 공식 안내에서 최신 내용을 확인하세요.

공관 연락처와 여행경보의 출처는 대한민국 외교부([data.go.kr](https://www.data.go.kr))이고, 고쳐서 썼어요. 긴급 전화번호는 외교부, 영국([Open Government Licence v3.0](https://www.nationalarchives.gov.uk/doc/open-government-licence/version/3/)), 캐나다의 여행 안내와 ITU-T E.129, 위키백과, libphonenumber를 서로 대조했어요. 시간대는 IANA 시간대 데이터베이스에서 가져왔고, 보여 주는 문장은 AI 모델이 번역했어요.

## 오픈 소스`

const en = `## Countries and cities

- Country names from Unicode CLDR 49. Copyright © 2001–2026 Unicode, Inc., [Unicode License v3](https://www.unicode.org/license.txt).
- City names from GeoNames ([geonames.org](https://www.geonames.org)), modified. [CC BY 4.0](https://creativecommons.org/licenses/by/4.0/).
- The choice and order of destinations, the search aliases and some Korean names are model-labelled.

## Guides and emergency numbers

An AI model compiled and translated the nine guides that come with the app, and the emergency numbers, from public pages. Check the official sources at the end of each guide.

Mission contacts: Ministry of Foreign Affairs, Republic of Korea ([data.go.kr](https://www.data.go.kr)), modified. Travel alerts come from the same ministry. Emergency numbers were compared with the ministry’s, UK ([Open Government Licence v3.0](https://www.nationalarchives.gov.uk/doc/open-government-licence/version/3/)) and Canadian travel advice, ITU-T E.129, Wikipedia and libphonenumber. Time zones are from the IANA time zone database. The phrases to show are model-translated.

## Open source`

const libraries = `- Ionic, Ionicons, Capacitor, Vue, Vue Router, VueUse, TanStack Query, axios, Day.js, marked, Swiper, es-hangul, Algolia, Workbox, linkify-it, libphonenumber-js, unhomoglyph: MIT
- [flag-icons](https://github.com/lipis/flag-icons): MIT
- [DOMPurify](https://github.com/cure53/DOMPurify): Apache-2.0
- [Mediabunny](https://github.com/Vanilagy/mediabunny): MPL-2.0
- [heic-to](https://github.com/hoppergee/heic-to): LGPL-3.0`

export const credits = {
  ko: { title: '출처와 라이선스', body: `${ko}\n\n${libraries}` },
  en: { title: 'Credits', body: `${en}\n\n${libraries}` },
}
