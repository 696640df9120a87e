import type { components, paths } from './schema.gen';

/** The contract's schemas by name, as in `Schemas['Project']`. */
export type Schemas = components['schemas'];

export type HttpMethod = 'get' | 'post' | 'put' | 'patch' | 'delete';

/** The paths that define `Method`. */
export type PathFor<Method extends HttpMethod> = {
  [Path in keyof paths]: paths[Path][Method] extends undefined ? never : Path;
}[keyof paths];

type JsonContent<Body> = { content: { 'application/json': Body } };

type MultipartContent = { content: { 'multipart/form-data': unknown } };

type BinaryContent = { content: { 'application/octet-stream': unknown } };

type PdfContent = { content: { 'application/pdf': unknown } };

type Operation<
  Method extends HttpMethod,
  Path extends keyof paths,
> = NonNullable<paths[Path][Method]>;

/** The query parameters of `GET Path`, without the cursor. */
export type ListFilter<Path extends PathFor<'get'>> = Omit<
  NonNullable<Operation<'get', Path>['parameters']['query']>,
  'cursor'
>;

export type RequestControls = {
  signal?: AbortSignal;
  /** Replaces the default limit on the whole request, which includes sending its body. */
  timeoutMs?: number;
  onUploadProgress?(event: { loaded: number }): void;
  /** For a generated document. It needs a browser. */
  responseType?: 'blob';
};

type OptionsOf<Definition> = (Definition extends {
  parameters: infer Parameters;
}
  ? Omit<Parameters, 'header' | 'cookie'>
  : never) &
  (Definition extends { requestBody: JsonContent<infer Body> }
    ? { body: Body }
    : Definition extends { requestBody: MultipartContent }
      ? { body: FormData }
      : Definition extends { requestBody?: never }
        ? { body?: never }
        : Definition extends { requestBody?: BinaryContent }
          ? { body: Blob }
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
    : Operation<Method, Path> extends { responses: { 200: PdfContent } }
      ? Blob
      : void;

export interface Page<Item> {
  items: Item[];
  nextCursor: string | null;
}
