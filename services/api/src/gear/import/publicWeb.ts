import axios from "axios";
import { RequestFilteringHttpAgent, RequestFilteringHttpsAgent } from "request-filtering-agent";
import type { WebDocument } from "./readProductPage";

export type FetchDocument = (
  url: string,
  limits: { maxBytes: number; timeoutMs: number },
) => Promise<WebDocument>;

/** Fetches from public addresses only. The agents check each connection, so redirects are covered. */
export function createPublicFetcher(allowAddresses: readonly string[]): FetchDocument {
  const guard = { allowIPAddressList: [...allowAddresses] };
  const client = axios.create({
    adapter: "http",
    httpAgent: new RequestFilteringHttpAgent(guard),
    httpsAgent: new RequestFilteringHttpsAgent(guard),
    // Through a proxy, the guard would see the proxy's address and never the page's.
    proxy: false,
    maxRedirects: 5,
    responseType: "arraybuffer",
    headers: {
      "User-Agent": "Mozilla/5.0 (compatible; UltraCompanion)",
      Accept: "text/html,image/*,*/*;q=0.5",
    },
  });

  return async (url, { maxBytes, timeoutMs }) => {
    const reply = await client.get<Buffer>(url, {
      maxContentLength: maxBytes,
      signal: AbortSignal.timeout(timeoutMs),
    });
    return {
      // The fragment is never sent, and may name a variant.
      url: reply.request.res.responseUrl + new URL(url).hash,
      bytes: reply.data,
      charset: /charset="?([\w-]+)/i.exec(String(reply.headers["content-type"]))?.[1],
    };
  };
}
