<script setup lang="ts">
import type { RouteLocationRaw } from 'vue-router'
import { pathTo } from '#contract/addresses'
import { ROUTE_PATHS, type RouteName } from '@/utils/routes'

interface Named {
  name: RouteName
  params?: Record<string, string>
  query?: Record<string, string | undefined>
}

defineProps<{ to: RouteLocationRaw }>()

function addressOf({ name, params = {}, query }: Named) {
  const path = pathTo(ROUTE_PATHS[name], ...Object.values(params))
  const given = Object.entries(query ?? {}).filter((pair): pair is [string, string] => !!pair[1])
  return given.length ? `${path}?${new URLSearchParams(given).toString()}` : path
}
</script>

<template>
  <a :href="typeof to === 'string' ? to : addressOf(to as Named)"><slot /></a>
</template>
