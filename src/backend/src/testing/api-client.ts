export interface Answer {
  status: number;
  headers: Headers;
  /** The parsed JSON, or the text of any other answer. */
  body: any;
  data: any;
  error: any;
}

/** Calls the API as it is on the wire: money in dollars, and no answer throws. */
export function apiClient(url: string, token?: string) {
  async function request(
    method: string,
    path: string,
    body?: unknown,
    headers = {},
  ): Promise<Answer> {
    const isRaw = typeof body === "string" || body instanceof Uint8Array;
    const response = await fetch(new URL(path, url), {
      method,
      redirect: "manual",
      headers: {
        ...(token && { authorization: `Bearer ${token}` }),
        ...(body !== undefined && { "content-type": "application/json" }),
        ...headers,
      },
      body: isRaw
        ? (body as string | Uint8Array<ArrayBuffer>)
        : body === undefined
          ? null
          : JSON.stringify(body),
    });
    const text = await response.text();
    const isJson = text && response.headers.get("content-type")?.includes("json");
    const parsed = isJson ? JSON.parse(text) : text;
    const { status, headers: answerHeaders } = response;
    return {
      status,
      headers: answerHeaders,
      body: parsed,
      data: parsed?.data,
      error: parsed?.error,
    };
  }

  return {
    /** A string or bytes go as they are; any other body goes as JSON. */
    request,
    get: (path: string) => request("GET", path),
    post: (path: string, body?: unknown, headers = {}) => request("POST", path, body, headers),
    put: (path: string, body?: unknown) => request("PUT", path, body),
    delete: (path: string) => request("DELETE", path),
    /** POST /scans, with a new id unless `fields` gives one. */
    scan: (isbn13: string, fields = {}) =>
      request("POST", "/scans", {
        id: crypto.randomUUID(),
        isbn13,
        scannedAt: new Date().toISOString(),
        source: "manual",
        ...fields,
      }),
  };
}

export type ApiClient = ReturnType<typeof apiClient>;
