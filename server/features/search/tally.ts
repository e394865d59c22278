import type { KeyList } from './store/keyLists'

/** Each of the keys gains this much. */
export interface Evidence {
  keys: KeyList
  gain: number
}

/** Scores are whole numbers below this, so that the best are found by counting, without a sort. */
const GRADES = 1024

/** Every search reuses it, since it is large and used without a pause. */
let room = new ArrayBuffer(0)

/** The keys whose gains add up to most, best first. `weightOf` gives at most 1. */
export function bestKeys(lists: Evidence[], weightOf: (key: number) => number, count: number) {
  const { keys, sums } = addUp(lists)
  const scale = (GRADES - 1) / lists.reduce((sum, { gain }) => sum + gain, 0)
  const perGrade = new Array<number>(GRADES).fill(0)
  for (let at = 0; at < keys.length; at++) {
    const grade = ((sums[at] ?? 0) * weightOf(keys[at] ?? 0) * scale) | 0
    perGrade[grade] = (perGrade[grade] ?? 0) + 1
    sums[at] = grade
  }

  let lowest = GRADES - 1
  let places = count
  while (lowest > 0 && (perGrade[lowest] ?? 0) < places) places -= perGrade[lowest--] ?? 0
  const best: { key: number; score: number }[] = []
  for (let at = 0; at < keys.length; at++) {
    const score = sums[at] ?? 0
    if (score > lowest || (score === lowest && places-- > 0))
      best.push({ key: keys[at] ?? 0, score })
  }
  return best.sort((a, b) => b.score - a.score)
}

/** Each key once, newer ones earlier. A Map would take five times as long as this hash table. */
function addUp(lists: Evidence[]) {
  const total = lists.reduce((sum, { keys }) => sum + keys.length, 1)
  const shift = Math.clz32(2 * total)
  const size = 1 << (32 - shift)
  if (room.byteLength < 8 * size) room = new ArrayBuffer(8 * size)
  const table = new Int32Array(room, 0, size).fill(0)
  const keys = new Uint32Array(room, 4 * size, total)
  const sums = new Float32Array(room, 6 * size, total)

  let used = 0
  for (const { keys: list, gain } of lists) {
    for (let index = list.length - 1; index >= 0; index--) {
      const key = list[index] ?? 0
      let slot = Math.imul(key, 0x9e3779b1) >>> shift
      let at = table[slot] ?? 0
      while (at !== 0 && keys[at] !== key) at = table[(slot = (slot + 1) & (size - 1))] ?? 0
      if (at === 0) {
        table[slot] = ++used
        keys[used] = key
        sums[used] = gain
      } else sums[at] = (sums[at] ?? 0) + gain
    }
  }
  return { keys: keys.subarray(1, used + 1), sums: sums.subarray(1, used + 1) }
}
