/** An operation's output when it is a file rather than JSON. */
export class FileReply {
  constructor(
    readonly file: {
      body: string | Uint8Array<ArrayBuffer> | ReadableStream<Uint8Array>;
      contentType: string;
      /** Makes it a download. */
      saveAs?: string;
      /** How long the caller's own browser may keep it, in milliseconds. */
      keepFor?: number;
    },
  ) {}
}
