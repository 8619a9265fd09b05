import { hasTooManyParts, listProblems, TOO_MANY_PARTS } from "@ultra/schema";
import type { FastifyInstance, FastifyReply, FastifySchemaCompiler } from "fastify";
import { z } from "zod";
import { Refusal, invalid } from "./errors";

function compileOnFirstUse(schema: z.ZodType): () => z.ZodType {
  let compiled: z.ZodType | undefined;
  return () => (compiled ??= z.compile(schema));
}

const validate: FastifySchemaCompiler<z.ZodType> = ({ schema }) => {
  const compiled = compileOnFirstUse(schema);
  return (input) => {
    const result = compiled().safeParse(input);
    return result.success ? { value: result.data } : { error: invalid(listProblems(result.error)) };
  };
};

/** For a route that checks its body by itself, and names the schema for the OpenAPI document. */
export const validateAllButBody: FastifySchemaCompiler<unknown> = (route) =>
  route.httpPart === "body" ? () => true : validate({ ...route, schema: route.schema as z.ZodType });

/** Requests are checked, and replies trimmed, by the zod schemas of their routes. */
export function speakJson(app: FastifyInstance): void {
  const parseJson = app.getDefaultJsonParser("error", "error");
  app.addContentTypeParser<string>("application/json", { parseAs: "string" }, (request, text, done) => {
    // Many clients declare JSON on every call, also on those that have no body.
    if (text === "") return done(null);
    if (hasTooManyParts(text)) return done(new Refusal(413, "too_large", TOO_MANY_PARTS));
    return parseJson(request, text, done);
  });

  app.setValidatorCompiler(validate);
  app.setSerializerCompiler<z.ZodType>(({ schema }) => {
    const compiled = compileOnFirstUse(schema);
    return (body) => JSON.stringify(compiled().parse(body));
  });
}

/** For a reply that is JSON already, and so is not trimmed by its schema. */
export function sendJsonText(reply: FastifyReply, json: string): FastifyReply {
  return reply.type("application/json").send(json);
}
