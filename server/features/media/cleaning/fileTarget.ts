import { writeSync } from 'node:fs'
import { NullTarget } from 'mediabunny'

/**
 * The library gathers half a second of a video, which can be all of it, and its own file target
 * copies that twice more before writing. This one copies nothing. `_write` is what the library's
 * targets implement, though its types leave it out.
 */
export class FileTarget extends NullTarget {
  constructor(private readonly file: number) {
    super()
  }

  _write(bytes: Uint8Array, position: number) {
    for (let done = 0; done < bytes.length;) {
      done += writeSync(this.file, bytes, done, bytes.length - done, position + done)
    }
  }
}
