import { isAxiosError, isCancel, type AxiosInstance } from 'axios';
import { ApiError } from './ApiError';
import type {
  HttpMethod,
  PathFor,
  RequestArguments,
  RequestControls,
  ResponseBody,
} from './types';

// Serializes an array as a repeated parameter, without brackets.
const PARAMS_SERIALIZER = { indexes: null };

interface ApiClientOptions {
  http: AxiosInstance;
  getToken(): string | undefined;
  /** Receives each failure with the token that its request carried. */
  onError(error: ApiError, token: string | undefined): void;
}

interface RequestOptions extends RequestControls {
  path?: { id: string };
  query?: object;
  body?: unknown;
}

type TypedRequest<Method extends HttpMethod> = <Path extends PathFor<Method>>(
  path: Path,
  ...options: RequestArguments<Method, Path>
) => Promise<ResponseBody<Method, Path>>;

/** Calls the operations of server/openapi.yaml, with their generated types. */
export class ApiClient {
  readonly get = this.createTypedRequest('get');
  readonly post = this.createTypedRequest('post');
  readonly put = this.createTypedRequest('put');
  readonly patch = this.createTypedRequest('patch');
  readonly delete = this.createTypedRequest('delete');

  private readonly options: ApiClientOptions;

  constructor(options: ApiClientOptions) {
    this.options = options;
  }

  /** Returns a client that sends `token` instead of the current session's. */
  withToken(token: string): ApiClient {
    return new ApiClient({ ...this.options, getToken: () => token });
  }

  /** Returns the absolute URL of a resource that a native view or a file transfer loads. */
  getUrl(path: PathFor<'get' | 'post'>, id?: string, query?: object): string {
    return this.options.http.getUri({
      url: expandPath(path, id),
      params: query,
      paramsSerializer: PARAMS_SERIALIZER,
    });
  }

  /** Loads the result of `getUrl` into a browser's memory. */
  getBlob(url: string, timeoutMs: number): Promise<Blob> {
    return this.sendRequest('get', url, { responseType: 'blob', timeoutMs });
  }

  getAuthorizationHeaders(): Record<string, string> {
    const token = this.options.getToken();
    return token ? { Authorization: `Bearer ${token}` } : {};
  }

  private createTypedRequest<Method extends HttpMethod>(
    method: Method,
  ): TypedRequest<Method> {
    // Inferring these arguments for every path at once exceeds the compiler's limit on unions.
    return (path, ...options: unknown[]) =>
      this.sendRequest(method, path, (options[0] ?? {}) as RequestOptions);
  }

  private async sendRequest<Body>(
    method: HttpMethod,
    path: string,
    request: RequestOptions,
  ): Promise<Body> {
    const token = this.options.getToken();
    try {
      const response = await this.options.http.request<Body>({
        method,
        url: expandPath(path, request.path?.id),
        params: request.query,
        paramsSerializer: PARAMS_SERIALIZER,
        data: request.body,
        headers: {
          ...this.getAuthorizationHeaders(),
          // axios would declare a Blob as a form.
          ...(request.body instanceof Blob && {
            'Content-Type': request.body.type,
          }),
        },
        signal: request.signal,
        timeout: request.timeoutMs,
        onUploadProgress: request.onUploadProgress,
        responseType: request.responseType,
      });
      return response.data;
    } catch (error) {
      if (!isAxiosError(error) || isCancel(error)) {
        throw error;
      }
      const { response } = error as {
        response?: { status: number; data: unknown };
      };
      const apiError = new ApiError(
        response?.status,
        response && request.responseType === 'blob'
          ? await parseErrorBlob(response.data as Blob)
          : response?.data,
      );
      this.options.onError(apiError, token);
      throw apiError;
    }
  }
}

function expandPath(path: string, id = ''): string {
  return path.replace('{id}', encodeURIComponent(id));
}

function parseErrorBlob(body: Blob): Promise<unknown> {
  // A reverse proxy answers with HTML.
  return new Response(body).json().catch(() => undefined);
}
