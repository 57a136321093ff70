import type { FastifySchemaCompiler, FastifySerializerCompiler } from 'fastify';
import { validatorCompiler } from 'fastify-type-provider-zod';
import { z } from 'zod';

// A compiled schema makes the same checks several times faster.

/** Compiles at a route's first request, so that starting up does not wait for every route. */
function onFirstUse<Input, Output>(make: () => (input: Input) => Output): (input: Input) => Output {
  let made: ((input: Input) => Output) | undefined;
  return (input) => {
    made ??= make();
    return made(input);
  };
}

const SAME_BOTH_WAYS = new Set(['string', 'number', 'boolean', 'enum', 'literal']);

/** Zod compiles only parsing, so this is the schema whose parsing is the given one's encoding. */
function reversed(schema: z.core.$ZodType): z.core.$ZodType {
  if (SAME_BOTH_WAYS.has(schema._zod.def.type)) return schema;
  if (schema instanceof z.ZodCodec) return z.invertCodec(schema);
  if (schema instanceof z.ZodNullable) return z.nullable(reversed(schema.unwrap()));
  if (schema instanceof z.ZodOptional) return z.optional(reversed(schema.unwrap()));
  if (schema instanceof z.ZodArray) return schema.clone({ ...schema.def, element: reversed(schema.element) });
  if (schema instanceof z.ZodTuple) return schema.clone({ ...schema.def, items: schema.def.items.map(reversed) });
  if (schema instanceof z.ZodObject) {
    const shape = Object.entries(schema.shape).map(([name, field]) => [name, reversed(field)]);
    return schema.clone({ ...schema.def, shape: Object.fromEntries(shape) });
  }
  return z.transform((value) => z.encode(schema, value));
}

export const compileValidator: FastifySchemaCompiler<z.ZodType> = (route) =>
  onFirstUse(() => validatorCompiler({ ...route, schema: z.compile(route.schema) }));

export const compileSerializer: FastifySerializerCompiler<z.ZodType> = ({ schema }) =>
  onFirstUse(() => {
    const encoding = z.compile(reversed(schema));
    return (reply: unknown) => JSON.stringify(z.parse(encoding, reply));
  });
