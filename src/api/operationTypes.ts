import type { paths } from './schema';

export type HttpMethod = 'get' | 'post' | 'put' | 'patch' | 'delete';

/** The paths that have an operation for `Method`. */
export type PathOf<Method extends HttpMethod> = {
  [Path in keyof paths]: paths[Path][Method] extends { responses: unknown }
    ? Path
    : never;
}[keyof paths];

type JsonContent<Value> = { content: { 'application/json': Value } };

export type ParametersOf<Operation> = Operation extends {
  parameters: infer Parameters;
}
  ? Omit<Parameters, 'cookie'>
  : never;

export type BodyOf<Operation> = Operation extends { requestBody?: never }
  ? { body?: never }
  : Operation extends { requestBody?: JsonContent<infer Body> }
    ? { body: Body }
    : { body: FormData };

export type ResponseOf<Operation> = Operation extends {
  responses:
    { 200: JsonContent<infer Body> } | { 201: JsonContent<infer Body> };
}
  ? Body
  : void;
