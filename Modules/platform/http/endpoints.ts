import type { NextApiRequest, NextApiResponse } from "next";
import type { Actor } from "#Modules/platform/operations/context";
import {
  accessOf,
  type Action,
  type Command,
  type Query,
} from "#Modules/platform/operations/define";
import type { Access } from "#Modules/shared/access/permissions";
import type { BodyKind } from "./body";

/** The operation gets the body's fields, the query and the path's parameters as one input. */
export type OperationEndpoint = {
  body?: BodyKind;
  needsIdempotencyKey?: boolean;
} & (
  | { operation: Query; access: Access }
  // A change states its own permission, which the second person needs as well.
  | { operation: Command | Action; access?: undefined }
  | { operation: Command | Action; access: "app" }
);

/** For what needs the request itself, such as a cookie, an image or a stream. */
export interface RawEndpoint {
  access: Access;
  summary: string;
  /** Sends the response, or returns a record to answer with. */
  handle(
    request: NextApiRequest,
    response: NextApiResponse,
    actor: Actor,
  ): Promise<object | void>;
}

export type Endpoint = OperationEndpoint | RawEndpoint;

/** By method and published path, such as `PUT /v1/admin/gateway/:id`. */
export type Endpoints = Record<
  `${"GET" | "POST" | "PUT" | "DELETE"} /${string}`,
  Endpoint
>;

export const accessTo = (endpoint: Endpoint): Access =>
  endpoint.access === undefined
    ? accessOf(endpoint.operation)
    : endpoint.access;
