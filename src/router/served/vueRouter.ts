// Stands in for vue-router on the server, where a link is only an address and nothing navigates.
export { visitedRoute as useRoute } from './visit'
export { default as RouterLink } from './ServedLink.vue'

export const useRouter = () => undefined
