import { transcode } from 'node:buffer'
import type { FastifySchemaCompiler, FastifySerializerCompiler } from 'fastify/types/schema'
import { z } from 'zod'
import type { Problem } from '#contract/text'
import { Refusal } from '../errors'

export const validateRequest: FastifySchemaCompiler<z.ZodType> = ({ schema, httpPart }) => {
  let compiled: z.ZodType | undefined
  return (input: unknown) => {
    compiled ??= z.compile(schema)
    // A missing body counts as an empty one, so the refusal names the first field that it lacks.
    const result = compiled.safeParse(input ?? {}, { reportInput: true })
    const issue = result.error?.issues[0]
    if (!issue) return { value: result.data }
    return { error: httpPart === 'params' ? new Refusal('not_found') : toRefusal(issue) }
  }
}

function toRefusal(issue: z.core.$ZodIssue): Refusal {
  const field = issue.path[0]?.toString()
  if (issue.code === 'custom' && issue.params?.code) {
    const { code, details } = issue.params as Problem
    return new Refusal(code, { field, details })
  }
  if (issue.input === undefined) return new Refusal('required', { field })
  return new Refusal('invalid_input', { field, details: { reason: issue.message } })
}

const LONG_ANSWER = 4096

export type CheckAnswer = (schema: z.ZodType, json: string, route: string) => void

export function serializeAnswers(check?: CheckAnswer): FastifySerializerCompiler<z.ZodType> {
  return ({ schema, method, url }) =>
    (answer) => {
      const json = JSON.stringify(answer)
      check?.(schema, json, `${method} ${url}`)
      // Fastify sends bytes as they are, although its types name only text.
      return json.length < LONG_ANSWER ? json : (toUtf8(json) as unknown as string)
    }
}

/** Twice as quick on Korean as V8's encoder, which goes through the text once just to measure it. */
const toUtf8 = (text: string) => transcode(Buffer.from(text, 'utf16le'), 'utf16le', 'utf8')
