import { defineMessages } from '..'

export const t = defineMessages({
  ko: {
    openOnWeb: '웹에서 이어 보기',
    openInApp: '앱에서 열기',
    readOn: '이어서 읽기',
    moreAnswers: '답변 {count}개 더 보기',
    moreComments: '댓글 {count}개 더 보기',
  },
  en: {
    openOnWeb: 'Continue on the web',
    openInApp: 'Open in the app',
    readOn: 'Read on',
    moreAnswers: 'Read {count} more',
    moreComments: 'Read {count} more',
  },
})
