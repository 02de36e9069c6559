import { z } from "zod";
import {
  accessTo,
  type OperationEndpoint,
  type Endpoint,
} from "#Modules/platform/http/endpoints";
import { takesFiles } from "#Modules/platform/http/body";
import { PRODUCT_NAME } from "#Modules/shared/access/pageContext";
import { editGrant, type Access } from "#Modules/shared/access/permissions";
import { partsOf } from "#Modules/shared/api/calls";
import { EXPORT_FORMAT_NAMES } from "#Modules/shared/api/exportFormats";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { description, version } from "../../package.json";
import { answerSchemas } from "./answerSchemas";
import { everyEndpoint, bracedPath } from "./routeFiles";

const ONE_FILE = { "application/octet-stream": {} };
const UPLOAD_FORM = {
  type: "object",
  properties: {
    file: { type: "array", items: { type: "string", format: "binary" } },
    answers: {
      type: "string",
      description:
        "A JSON object of the chosen ids, by the keys of their questions.",
    },
  },
};
/** For each kind of body other than JSON, the fields of the input that it fills. */
const FILE_BODIES = {
  bytes: { fills: ["bytes"], content: ONE_FILE },
  upload: {
    fills: ["files", "answers"],
    content: { ...ONE_FILE, "multipart/form-data": { schema: UPLOAD_FORM } },
  },
};
const OPEN_TO = {
  public: "anyone",
  anyAccount: "any account",
  staff: "any staff member",
  app: "the customer app",
};

const json = (schema: object): object => ({ "application/json": { schema } });

function jsonSchemaOf(schema: z.ZodType): z.core.JSONSchema.JSONSchema {
  const { $schema, ...described } = z.toJSONSchema(schema, {
    io: "input",
    unrepresentable: "any",
    // A format says in one word what its pattern says in hundreds of characters.
    override({ jsonSchema }) {
      if (jsonSchema.format) delete jsonSchema.pattern;
    },
  });
  return described;
}

const RESPONSES = {
  Answer: {
    description:
      "A single record is `items[0]`. 202 means that the action waits for a second person.",
    content: json(
      jsonSchemaOf(
        z.object({
          data: z.looseObject({
            items: z.array(z.looseObject({})),
            total: z.int().optional(),
            pageNo: z.int().optional(),
            limit: z.int().optional(),
          }),
        }),
      ),
    ),
  },
  Refusal: {
    description: "`fields` has a message for each field at fault.",
    content: json(
      jsonSchemaOf(
        z.object({
          error: z.looseObject({
            code: z.string(),
            message: z.string(),
            requestId: z.string(),
            fields: z.record(z.string(), z.string()).optional(),
          }),
        }),
      ),
    ),
  },
};

function describeAccess(access: Access): string {
  if (typeof access === "string") return `Open to ${OPEN_TO[access]}.`;
  const grants =
    "view" in access
      ? [access.view].flat()
      : [access.edit].flat().map(editGrant);
  return `Needs ${grants.join("all" in access ? " and " : " or ")}.`;
}

function describeInput(
  { operation, body: kind = "json", needsIdempotencyKey }: OperationEndpoint,
  method: string,
  inPath: string[],
): { parameters: object[]; requestBody?: object } {
  const {
    properties = {},
    required = [],
    ...rest
  } = jsonSchemaOf(operation.input);
  const body = takesFiles(operation) ? "upload" : kind;
  const inBody = body === "json" ? [] : FILE_BODIES[body].fills;
  const fields = Object.entries(properties).filter(
    ([name]) => !inPath.includes(name) && !inBody.includes(name),
  );
  const inQuery = fields.map(([name, schema]) => ({
    name,
    in: "query",
    required: required.includes(name),
    explode: false,
    schema,
  }));
  if (method === "GET") {
    const format =
      operation.kind === "query" && operation.csv
        ? [
            {
              name: "format",
              in: "query",
              schema: { enum: EXPORT_FORMAT_NAMES },
            },
          ]
        : [];
    return { parameters: [...inQuery, ...format] };
  }
  const key = {
    name: "Idempotency-Key",
    in: "header",
    required: Boolean(needsIdempotencyKey),
    schema: { type: "string" },
  };
  const takesNoKey = operation.kind === "query" || "keyedByItem" in operation;
  const headers = takesNoKey ? [] : [key];
  if (body !== "json")
    return {
      parameters: [...inQuery, ...headers],
      requestBody: { content: FILE_BODIES[body].content },
    };
  const schema = {
    ...rest,
    properties: Object.fromEntries(fields),
    required: required.filter((name) => !inPath.includes(name)),
  };
  return { parameters: headers, requestBody: { content: json(schema) } };
}

/** Such as `getAppUsersByIdWallet`, the name that a generated client gives the call. */
function operationIdOf(method: string, address: string): string {
  const words = address
    .replace(/^\/(v1|api)/, "")
    .replace(/\{(\w+)\}/g, "by/$1");
  return (
    method.toLowerCase() +
    words.replace(/\/(\w)/g, (_match, first: string) => first.toUpperCase())
  );
}

function describeEndpoint(
  address: string,
  method: string,
  endpoint: Endpoint,
  answer: object | undefined,
): object {
  const inPath = [...address.matchAll(/(?<=\{)\w+/g)].map(([name]) => name);
  const input =
    "operation" in endpoint
      ? describeInput(endpoint, method, inPath)
      : undefined;
  const pathParameters = inPath.map((name) => ({
    name,
    in: "path",
    required: true,
    schema: { type: /id$/i.test(name) ? "integer" : "string" },
  }));
  const success = answer
    ? { description: "A single record is `items[0]`.", content: json(answer) }
    : { $ref: "#/components/responses/Answer" };
  return {
    operationId: operationIdOf(method, address),
    summary:
      "operation" in endpoint ? endpoint.operation.summary : endpoint.summary,
    description: describeAccess(accessTo(endpoint)),
    security: endpoint.access === "public" ? [] : undefined,
    ...input,
    parameters: [...pathParameters, ...(input?.parameters ?? [])],
    responses: {
      "2XX": input ? success : { description: "As the summary says." },
      default: { $ref: "#/components/responses/Refusal" },
    },
  };
}

/** One line for each path, so that a change of a route changes one line. */
export function describeApi(): string {
  const answers = answerSchemas();
  const byPath = groupBy(everyEndpoint(), ([call]) => bracedPath(call));
  const paths = [...byPath].map(([address, rows]) => {
    const methods = rows.map(([call, endpoint]) => {
      const { method } = partsOf(call);
      return [
        method.toLowerCase(),
        describeEndpoint(address, method, endpoint, answers[call]),
      ];
    });
    return `${JSON.stringify(address)}:${JSON.stringify(Object.fromEntries(methods))}`;
  });
  const head = JSON.stringify({
    openapi: "3.1.0",
    info: { title: PRODUCT_NAME, description, version },
    security: [{ bearer: [] }],
    components: {
      securitySchemes: { bearer: { type: "http", scheme: "bearer" } },
      responses: RESPONSES,
    },
  });
  return `${head.slice(0, -1)},"paths":{\n${paths.sort().join(",\n")}\n}}\n`;
}
