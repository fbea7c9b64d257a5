import { forgetDrafts, readDraft, writeDraft } from '@/shared/drafts';
import { newWriteKey } from '@/shared/writes';

export interface UnsentMessage {
  key: string;
  content: string;
  /** Why it did not go; absent while it is on its way. */
  failure?: string;
}

const INTERRUPTED = 'The page was closed before it went.';

/** One chat's messages on their way: sent one at a time, and kept in this browser until they arrive. */
export class Outbox {
  #messages: UnsentMessage[];
  #isSending = false;
  readonly #listeners = new Set<() => void>();

  constructor(
    private readonly draftKey: string,
    private readonly deliver: (message: UnsentMessage) => Promise<unknown>,
    private readonly onUnseenFailure: () => void,
  ) {
    this.#messages = this.#kept().map((message) => ({ failure: INTERRUPTED, ...message }));
  }

  readonly messages = () => this.#messages;

  readonly subscribe = (listener: () => void) => {
    this.#listeners.add(listener);
    return () => void this.#listeners.delete(listener);
  };

  add(content: string) {
    this.#set([...this.#messages, { key: newWriteKey(), content }]);
    void this.#sendWaiting();
  }

  /** Sends every failed message again, in the order they were written. */
  retry() {
    this.#set(this.#messages.map(({ key, content }) => ({ key, content })));
    void this.#sendWaiting();
  }

  remove(key: string) {
    this.#set(this.#messages.filter((message) => message.key !== key));
  }

  #kept() {
    return (readDraft(this.draftKey)?.values ?? []) as UnsentMessage[];
  }

  #set(messages: UnsentMessage[]) {
    const ofOtherTabs = this.#kept().filter(
      (kept) => !this.#messages.some(({ key }) => key === kept.key),
    );
    const values = [...ofOtherTabs, ...messages];
    this.#messages = messages;
    if (values.length > 0) writeDraft(this.draftKey, { base: [], values });
    else forgetDrafts(this.draftKey);
    for (const listener of this.#listeners) listener();
  }

  async #sendWaiting() {
    const next = this.#messages.find(({ failure }) => !failure);
    if (!next || this.#isSending) return;
    this.#isSending = true;
    try {
      await this.deliver(next);
      this.remove(next.key);
    } catch (error) {
      // Gone already, it was seen in the chat: only its reply was lost.
      if (this.#messages.some(({ key }) => key === next.key)) this.#failWaiting(error as Error);
    }
    this.#isSending = false;
    await this.#sendWaiting();
  }

  /** Those behind a failed message wait with it, or they would overtake it. */
  #failWaiting({ message: failure }: Error) {
    this.#set(this.#messages.map((message) => ({ failure, ...message })));
    if (this.#listeners.size === 0) this.onUnseenFailure();
  }
}
