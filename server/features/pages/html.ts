/** Markup that is safe to send. Anything else placed in a template is escaped. */
export class Html {
  constructor(readonly markup: string) {}
}

type Part = Html | string | number | false | null | undefined | readonly Part[]

export function html(literals: TemplateStringsArray, ...parts: Part[]): Html {
  const pieces = literals.map((literal, at) => literal.replace(/\n\s*/g, '\n') + write(parts[at]))
  return new Html(pieces.join(''))
}

function write(part: Part): string {
  if (part instanceof Html) return part.markup
  if (part === false || part === null || part === undefined) return ''
  if (typeof part === 'object') return part.map(write).join('')
  return String(part).replace(/[&<>"']/g, (char) => `&#${char.charCodeAt(0)};`)
}

/** Entities mean nothing inside a script element, so `<` takes JSON's own escape. */
export function jsonBlock(type: string, data: unknown): Html {
  const json = JSON.stringify(data).replaceAll('<', '\\u003c')
  return new Html(`<script type="${type}">${json}</script>`)
}
