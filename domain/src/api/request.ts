import { hasBody, pathParamsOf, withWireNames, type Endpoint } from './endpoint';
import { ENDPOINTS, type EndpointName, type RequestOf } from './endpoints';
import type { Upload } from './file';

interface HttpRequest {
  method: Endpoint['method'];
  /** The path and query. */
  url: string;
  body?: Record<string, unknown>;
  /** Sent in place of a body. */
  file?: Upload;
}

/** Spreads a call's input over the path and the body or query. */
export const requestOf = <N extends EndpointName>(name: N, input: RequestOf<N>, restaurantId?: string): HttpRequest => {
  const endpoint: Endpoint = ENDPOINTS[name];
  const { content, mediaType, ...others }: Record<string, unknown> = { ...input };
  const rest: Record<string, unknown> = endpoint.upload ? others : { ...input };
  const file = endpoint.upload ? ({ content, mediaType } as Upload) : undefined;
  let path = endpoint.path;
  for (const param of pathParamsOf(endpoint)) {
    path = path.replace(`:${param}`, encodeURIComponent(String(rest[param])));
    delete rest[param];
  }
  const query = Object.entries({ ...(hasBody(endpoint) ? {} : rest), restaurant: restaurantId })
    .filter(([, value]) => value != null)
    .map(([key, value]) => `${key}=${encodeURIComponent(String(value))}`)
    .join('&');
  return {
    method: endpoint.method,
    url: query ? `${path}?${query}` : path,
    body: hasBody(endpoint) ? withWireNames(rest) : undefined,
    ...(file && { file }),
  };
};
