import { STATUS_CODES } from "node:http";
import swagger from "@fastify/swagger";
import { jsonSchemaTransform } from "fastify-type-provider-zod";
import { z } from "zod";
import { description, version } from "../packageInfo.js";

export const refusalSchema = z.object({ error: z.object({ code: z.string(), message: z.string() }) });

const contentOf = (type, schema) => ({ content: { [type]: { schema } } });
const asJsonSchema = schema => z.toJSONSchema(schema, { io: "input", unrepresentable: "any" });

const describeReply = ([status, body]) => {
  const heading = { description: STATUS_CODES[status] ?? "A refusal" };
  if (body === null) return [status, { ...heading, type: "null" }];
  const isBinary = typeof body === "string";
  return [
    status,
    { ...heading, ...(isBinary ? contentOf(body, {}) : contentOf("application/json", asJsonSchema(body))) },
  ];
};

/**
 * Publishes `/api/openapi.json`, generated from the schemas of the routes registered after this. What Fastify does not
 * check goes into a route's `config`: `replies` has a schema, a media type or null for each status, and `form` or
 * `json` the schema of a body that the route reads itself.
 */
export const describeApi = async app => {
  await app.register(swagger, {
    openapi: {
      openapi: "3.1.0",
      info: { title: "Alpine Tours", description, version },
      components: { securitySchemes: { member: { type: "http", scheme: "bearer" } } },
    },
    transform: ({ route, ...rest }) => {
      const { response, ...request } = route.schema ?? {};
      const { url, schema } = jsonSchemaTransform({ ...rest, route, schema: request });
      const { replies, form, json } = route.config ?? {};
      const isForMembers = [route.onRequest].flat().includes(app.requireMember);
      const allReplies = Object.entries({ ...response, ...replies, default: refusalSchema });
      return {
        url,
        schema: {
          ...schema,
          response: Object.fromEntries(allReplies.map(describeReply)),
          ...(form && { consumes: ["multipart/form-data"], body: asJsonSchema(form) }),
          ...(json && { body: asJsonSchema(json) }),
          ...(isForMembers && { security: [{ member: [] }] }),
        },
      };
    },
  });
  app.get("/api/openapi.json", { schema: { hide: true } }, async () => app.swagger());
};
