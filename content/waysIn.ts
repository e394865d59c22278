/** How a page that runs no script leads to the same thing in the app. */
export const WAYS_IN = {
  ko: { openOnWeb: '웹에서 이어 보기', openInApp: '앱에서 열기' },
  en: { openOnWeb: 'Continue on the web', openInApp: 'Open in the app' },
}
