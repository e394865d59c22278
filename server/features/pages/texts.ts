import { WAYS_IN } from '#content/waysIn'

const ko = {
  appName: '여행 커뮤니티',
  tagline: '나라와 도시별로 묻고 답하는 여행 커뮤니티',
  otherLanguage: 'English',
  ...WAYS_IN.ko,
  home: '여행 커뮤니티 둘러보기',
  freeBoard: '자유 게시판',
  allGuides: '여행 정보 모두 보기',
  deletedUser: '탈퇴한 사용자',
  toBoard: (place: string) => `${place} 게시판 보기`,
  hidden: '검토 대기 중인 숨김 글',
  hiddenHint: '신고가 여러 건 들어와 운영자가 살펴보고 있어요.',
  missing: '찾을 수 없는 페이지예요',
  missingHint: '삭제됐거나 주소가 잘못됐어요.',
  countries: '나라',
  updatedOn: '최종 수정일',
  contactForm: '운영자에게 보내기',
  deleteAccount: '로그인하고 계정 삭제하기',
}

const en: typeof ko = {
  appName: 'Travel Community',
  tagline: 'Travellers ask and answer questions, by country and city',
  otherLanguage: '한국어',
  ...WAYS_IN.en,
  home: 'Browse Travel Community',
  freeBoard: 'Free board',
  allGuides: 'All guides',
  deletedUser: 'Deleted user',
  toBoard: (place) => `See the ${place} board`,
  hidden: 'Hidden pending review',
  hiddenHint: 'Several members reported this post, and an operator will look at it.',
  missing: 'This page was not found',
  missingHint: 'It was deleted, or the address is wrong.',
  countries: 'Countries',
  updatedOn: 'Last updated',
  contactForm: 'Write to the operators',
  deleteAccount: 'Sign in and delete your account',
}

export const PAGE_TEXTS = { ko, en }
