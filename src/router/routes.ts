import type { RouteRecordRaw, RouteRecordSingleView } from 'vue-router'
import { BOARD_ROUTES, ROUTE_PATHS, type RouteName } from '@/utils/routes'
import HomeView from '@/views/HomeView.vue'
import TabsView from '@/views/TabsView.vue'
import type { Access } from './guards'

type View = RouteRecordSingleView['component']

function screens(views: Partial<Record<RouteName, View>>, access?: Access): RouteRecordRaw[] {
  return Object.entries(views).map(([name, component]) => ({
    name,
    path: ROUTE_PATHS[name as RouteName],
    component,
    // Ionic keeps earlier screens mounted, so they take their id as a prop, not from the live route.
    props: name !== 'notFound',
    meta: { access },
  }))
}

export const loadPostScreen = () => import('@/views/PostDetailView.vue')

const tabs = {
  home: HomeView,
  community: () => import('@/views/CommunityView.vue'),
  benefits: () => import('@/views/BenefitsView.vue'),
  my: () => import('@/views/MyView.vue'),
}

/** Ionic mounts a screen for each path with parameters. Under this parent, all boards are one. */
const boardsTab: RouteRecordRaw = {
  path: ROUTE_PATHS.boards,
  component: () => import('@/views/BoardsTabView.vue'),
  children: BOARD_ROUTES.map((name) => ({ name, path: ROUTE_PATHS[name], children: [] })),
}

const forEveryone = {
  countries: () => import('@/views/CountryPickerView.vue'),
  search: () => import('@/views/SearchView.vue'),
  post: loadPostScreen,
  articles: () => import('@/views/AllArticlesView.vue'),
  article: () => import('@/views/ArticleView.vue'),
  benefit: () => import('@/views/BenefitView.vue'),
  member: () => import('@/views/MemberView.vue'),
  emergency: () => import('@/views/EmergencyView.vue'),
  trouble: () => import('@/views/TroubleView.vue'),
  legal: () => import('@/views/LegalView.vue'),
  contactForm: () => import('@/views/ContactView.vue'),
  signIn: () => import('@/views/account/SignInView.vue'),
  signUp: () => import('@/views/account/SignUpView.vue'),
  forgotPassword: () => import('@/views/account/ForgotPasswordView.vue'),
  resetPassword: () => import('@/views/account/ResetPasswordView.vue'),
  socialReturn: () => import('@/views/account/SocialReturnView.vue'),
  socialSignUp: () => import('@/views/account/SocialSignUpView.vue'),
  outdated: () => import('@/views/OutdatedView.vue'),
  notFound: () => import('@/views/NotFoundView.vue'),
}

const forMembers = {
  compose: () => import('@/views/ComposerView.vue'),
  editPost: () => import('@/views/ComposerView.vue'),
  notifications: () => import('@/views/NotificationsView.vue'),
  myPosts: () => import('@/views/MyPostsView.vue'),
  myComments: () => import('@/views/MyCommentsView.vue'),
  bookmarks: () => import('@/views/BookmarksView.vue'),
  following: () => import('@/views/FollowingView.vue'),
  toAnswer: () => import('@/views/ToAnswerView.vue'),
  notificationSettings: () => import('@/views/NotificationSettingsView.vue'),
  blockedUsers: () => import('@/views/BlockedUsersView.vue'),
  profile: () => import('@/views/ProfileView.vue'),
  account: () => import('@/views/account/AccountView.vue'),
  changeEmail: () => import('@/views/account/ChangeEmailView.vue'),
  changePassword: () => import('@/views/account/ChangePasswordView.vue'),
  confirmEmail: () => import('@/views/account/ConfirmEmailView.vue'),
  deleteAccount: () => import('@/views/DeleteAccountView.vue'),
}

const forOperators = {
  operator: () => import('@/views/operator/OperatorView.vue'),
  operatorQueue: () => import('@/views/operator/QueueView.vue'),
  operatorInquiries: () => import('@/views/operator/InquiriesView.vue'),
  operatorMessage: () => import('@/views/operator/MessageView.vue'),
  operatorChecklist: () => import('@/views/operator/ChecklistView.vue'),
  operatorMembers: () => import('@/views/operator/MembersView.vue'),
  operatorBannedWords: () => import('@/views/operator/BannedWordsView.vue'),
  operatorLog: () => import('@/views/operator/LogView.vue'),
  operatorCities: () => import('@/views/operator/CitiesView.vue'),
  operatorEmergency: () => import('@/views/operator/EmergencyContactsView.vue'),
  operatorArticles: () => import('@/views/operator/ArticlesView.vue'),
  operatorArticle: () => import('@/views/operator/ArticleEditorView.vue'),
  operatorArticleReviews: () => import('@/views/operator/ArticleReviewsView.vue'),
  operatorArticleReview: () => import('@/views/operator/ArticleReviewView.vue'),
  operatorBenefits: () => import('@/views/operator/BenefitsView.vue'),
  operatorBenefit: () => import('@/views/operator/BenefitEditorView.vue'),
}

export const routes: RouteRecordRaw[] = [
  {
    path: '/',
    component: TabsView,
    redirect: ROUTE_PATHS.home,
    children: [...screens(tabs), boardsTab],
  },
  ...screens(forEveryone),
  ...screens(forMembers, 'member'),
  ...screens(forOperators, 'operator'),
]
