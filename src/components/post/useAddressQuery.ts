import { computed } from 'vue'
import { useRoute, useRouter } from 'vue-router'
import { useIsCurrentScreen } from '../navigation/useIsCurrentScreen'

/** A choice that lives in the screen's address, and so outlasts a reload. The first is the default. */
export function useAddressQuery<const Value extends string | undefined>(
  name: string,
  values: readonly [Value, ...Value[]],
) {
  const route = useRoute()
  const router = useRouter()
  const isCurrent = useIsCurrentScreen()
  const [usual] = values

  return computed<Value>({
    get: (last) =>
      isCurrent.value
        ? (values.find((value) => value === route.query[name]) ?? usual)
        : (last ?? usual),
    set: (value) =>
      void router.replace({
        query: { ...route.query, [name]: value === usual ? undefined : value },
      }),
  })
}
