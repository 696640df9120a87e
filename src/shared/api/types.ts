import type { components, paths } from './schema.gen';

/** The contract's schemas by name, as in `Schemas['Project']`. */
export type Schemas = components['schemas'];

export type HttpMethod = 'get' | 'post' | 'put' | 'patch' | 'delete';

/** The paths that define `Method`. */
export type PathFor<Method extends HttpMethod> = {
  [Path in keyof paths]: paths[Path][Method] extends undefined ? never : Path;
}[keyof paths];

type JsonContent<Body> = { content: { 'application/json': Body } };

type Operation<
  Method extends HttpMethod,
  Path extends keyof paths,
> = NonNullable<paths[Path][Method]>;

export type RequestControls = {
  signal?: AbortSignal;
  /** Replaces the default limit on the whole request, which includes sending its body. */
  timeoutMs?: number;
};

type OptionsOf<Definition> = (Definition extends {
  parameters: infer Parameters;
}
  ? Omit<Parameters, 'header' | 'cookie'>
  : never) &
  (Definition extends { requestBody: JsonContent<infer Body> }
    ? { body: Body }
    : { body?: never }) &
  RequestControls;

/** The options argument, which is optional when the operation has no required input. */
export type RequestArguments<
  Method extends HttpMethod,
  Path extends keyof paths,
> =
  {} extends OptionsOf<Operation<Method, Path>>
    ? [options?: OptionsOf<Operation<Method, Path>>]
    : [options: OptionsOf<Operation<Method, Path>>];

export type ResponseBody<Method extends HttpMethod, Path extends keyof paths> =
  Operation<Method, Path> extends {
    responses:
      { 200: JsonContent<infer Body> } | { 201: JsonContent<infer Body> };
  }
    ? Body
    : void;

export interface Page<Item> {
  items: Item[];
  nextCursor: string | null;
}
