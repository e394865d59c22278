<script setup lang="ts">
import { useBoardAddress } from '@/components/navigation/useBoardAddress'
import BoardsView from './BoardsView.vue'

const address = useBoardAddress()
</script>

<template>
  <BoardsView v-bind="address" />
</template>
