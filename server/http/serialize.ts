import type { FastifySerializerCompiler } from 'fastify'
import { z } from 'zod'

/**
 * Checks a reply against its schema and drops every field that the schema does not name. Zod
 * compiles only parsing, which is over ten times as fast as encoding, so a reply's schema must
 * not transform its values. A frozen reply is one that a route gives again, and is done once.
 */
export const serializerCompiler: FastifySerializerCompiler<z.ZodType> = ({ schema }) => {
  let compiled: z.ZodType | undefined
  const done = new WeakMap<object, string>()
  return (reply) => {
    const text = done.get(reply) ?? JSON.stringify((compiled ??= z.compile(schema)).parse(reply))
    if (reply instanceof Object && Object.isFrozen(reply)) done.set(reply, text)
    return text
  }
}
