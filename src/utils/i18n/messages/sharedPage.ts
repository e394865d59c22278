import { defineMessages } from '..'

export const t = defineMessages({
  ko: {
    readOn: '이어서 읽기',
    moreAnswers: '답변 {count}개 더 보기',
    moreComments: '댓글 {count}개 더 보기',
  },
  en: {
    readOn: 'Read on',
    moreAnswers: 'Read {count} more',
    moreComments: 'Read {count} more',
  },
})
