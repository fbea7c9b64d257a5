export interface Cookie {
  name: string;
  value: string;
  /** In milliseconds; zero deletes the cookie. */
  lifetime: number;
}

/** What an operation may know about the request that reached it. */
export interface Call {
  address: string;
  cookies: Record<string, string | undefined>;
  /** Absent while a page renders, when no header can be set. */
  setCookie?: (cookie: Cookie) => void;
  /** The same on every attempt at one write. */
  retryKey?: string;
  /** The account that the page behind a write was opened for. */
  pageAccountId?: string;
  /** Reads a multipart body. It is called only once the caller is known to be allowed. */
  readUpload?: (senderId: string) => Promise<Record<string, unknown>>;
}
