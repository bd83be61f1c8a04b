import type { FastifySchemaCompiler, FastifySerializerCompiler } from "fastify";

import { validatorCompiler } from "fastify-type-provider-zod";
import { z } from "zod";

export const compileValidator: FastifySchemaCompiler<z.ZodType> = (route) =>
  validatorCompiler({ ...route, schema: z.compile(route.schema) });

/**
 * An answer holds only what its schema names, whatever the route returns. The type provider's own
 * serializer encodes, which zod cannot compile.
 */
export const compileSerializer: FastifySerializerCompiler<z.ZodType> = ({ schema }) => {
  const compiled = z.compile(schema);
  return (answer) => JSON.stringify(compiled.parse(answer));
};
