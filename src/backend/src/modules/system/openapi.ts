import { api, failureSchema, OAUTH, type Route } from "@scanner/core";
import { z } from "zod";

/** A schema's input side is the wire, in both directions. */
function wireSchema(schema: z.ZodType) {
  const { $schema, ...rest } = z.toJSONSchema(schema, { io: "input" });
  return rest;
}

const jsonContent = (schema: object) => ({ "application/json": { schema } });

function parametersOf(place: "path" | "query", schema: z.ZodType | undefined) {
  if (!schema) return [];
  const { properties = {}, required = [] } = wireSchema(schema);
  return Object.entries(properties).map(([name, property]) => ({
    name,
    in: place,
    required: required.includes(name),
    schema: property,
  }));
}

function requestBodyOf({ body, upload }: Route) {
  if (body) return { required: true, content: jsonContent(wireSchema(body)) };
  if (!upload) return undefined;
  return { required: true, content: Object.fromEntries(upload.map((type) => [type, {}])) };
}

const operationOf = (operationId: string, route: Route) => ({
  operationId,
  summary: route.summary,
  description: route.access === "paid" ? "Needs the paid plan or a beta; else 403." : undefined,
  security: route.access === "public" ? [] : [{ signIn: OAUTH.scopes }],
  parameters: [...parametersOf("path", route.params), ...parametersOf("query", route.query)],
  requestBody: requestBodyOf(route),
  responses: {
    200: {
      description: "Success",
      content: route.download
        ? { [route.download]: {} }
        : jsonContent(wireSchema(z.object({ data: route.response }))),
    },
    default: { $ref: "#/components/responses/Failure" },
  },
});

/** The OpenAPI document, from the same definitions that the server and the app use. */
export function openApiDocument(version: string) {
  const paths: Record<string, Record<string, object>> = {};
  for (const [name, route] of Object.entries<Route>(api)) {
    const operations = (paths[route.path.replace(/:(\w+)/g, "{$1}")] ??= {});
    operations[route.method.toLowerCase()] = operationOf(name, route);
  }
  const authorizationCode = {
    authorizationUrl: OAUTH.authorizePath,
    tokenUrl: OAUTH.tokenPath,
    scopes: Object.fromEntries(OAUTH.scopes.map((scope) => [scope, "Use the app as this user"])),
  };
  return {
    openapi: "3.1.0",
    info: {
      title: "Book Resale Scanner",
      version,
      description: "Money is dollars with at most two decimals. An unknown value is null, never 0.",
    },
    paths,
    components: {
      responses: {
        Failure: {
          description: "A refusal: 401, 403, 404, 409, 413, 422, 429 or 503",
          content: jsonContent(wireSchema(failureSchema)),
        },
      },
      securitySchemes: { signIn: { type: "oauth2", flows: { authorizationCode } } },
    },
  };
}
