import { computed, ref, shallowReactive, shallowRef, watch, type Ref } from 'vue'
import { personalStorage } from './personalStorage'
import { wipeCount } from './session'

interface DraftOptions<Draft> {
  start: () => Draft
  /** A draft that holds nothing of the writer's is not kept. */
  isUntouched: (draft: Draft) => boolean
  /** Stands in for what a draft from an earlier release lacks, where `start` would be wrong. */
  lacking?: Partial<Draft>
  /** Other names whose drafts may belong here. */
  relatives?: readonly string[]
  /** Whether a draft that was begun under that name belongs here. */
  belongsHere?: (draft: Draft, name: string) => boolean
  /** Among the drafts that belong here, whether this one may open now. */
  mayOpen?: (draft: Draft) => boolean
}

/** No other form opens a draft while it is on its way to the server. */
const keysBeingSent = shallowReactive(new Set<string>())

// Each draft has a key of its own, so that finishing one never removes another.
const newKey = (name: string) => `draft.${name}#${Date.now()}${Math.random()}`

/** The last begun first. Releases up to 1.0.1 kept one draft per name, with nothing after it. */
async function storedDrafts<Draft>(names: readonly string[]) {
  const found = []
  for (const key of await personalStorage.keys()) {
    const [prefix, begun = ''] = key.split('#')
    const name = names.find((each) => prefix === `draft.${each}`)
    if (name === undefined || keysBeingSent.has(key)) continue
    const saved = await personalStorage.get<Draft>(key)
    if (saved) found.push({ key, name, begun, saved })
  }
  return found.sort((a, b) => b.begun.localeCompare(a.begun))
}

/** What someone is writing, saved on the device at every change until it is sent or discarded. */
export function useDraft<Draft extends object>(name: string, options: DraftOptions<Draft>) {
  const { start, isUntouched, lacking, relatives = [], belongsHere, mayOpen } = options
  const wipesAtStart = wipeCount.value
  const draft = ref(start()) as Ref<Draft>
  const isLoaded = ref(false)
  const isResumed = ref(false)
  const waitingKeys = shallowRef<string[]>([])
  let key = newKey(name)
  let isFinished = false

  async function save() {
    if (wipeCount.value !== wipesAtStart) return
    if (isFinished || isUntouched(draft.value)) await personalStorage.remove(key)
    else await personalStorage.set(key, draft.value)
  }

  async function load() {
    const stored = await storedDrafts<Draft>([name, ...relatives])
    const own = stored.filter((each) => belongsHere?.(each.saved, each.name) ?? true)
    const last = own.find(({ saved }) => mayOpen?.(saved) ?? true)
    if (last && !isFinished && isUntouched(draft.value)) {
      key = last.key
      draft.value = { ...start(), ...lacking, ...last.saved }
      isResumed.value = true
    }
    waitingKeys.value = own.map((each) => each.key).filter((other) => other !== key)
    isLoaded.value = true
  }

  function startOver() {
    draft.value = start()
    isResumed.value = false
  }

  /** The writer may leave meanwhile, so whatever `send` makes of the draft is saved here. */
  async function whileSending<Result>(send: () => Promise<Result>): Promise<Result> {
    const sentKey = key
    keysBeingSent.add(sentKey)
    try {
      await save()
      return await send()
    } finally {
      await save()
      keysBeingSent.delete(sentKey)
    }
  }

  /** Removes the saved copy, and leaves the text on screen while that screen slides away. */
  async function finish() {
    isFinished = true
    await save()
  }

  watch(draft, save, { deep: true })
  // A draft that could not be sent comes back into a form that is still empty.
  watch(
    () => keysBeingSent.size,
    (count, before) => count < before && load(),
  )
  if (!import.meta.env.SSR) void load()

  const hasOthers = computed(() => waitingKeys.value.length > 0)
  return { draft, isLoaded, isResumed, hasOthers, whileSending, startOver, finish }
}
