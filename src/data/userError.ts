import { type Message, type MessageCode, type MessageValues, translate } from "@/src/locales";

/** A failure that can be told to the listener, and holds none of their text. */
export class UserError extends Error {
  readonly detail: Message;

  constructor(code: MessageCode, values?: MessageValues, options?: ErrorOptions) {
    super(translate({ code, values }, "en"), options);
    this.detail = values ? { code, values } : { code };
  }
}

/** Other errors may quote the listener's text or a query, so only `fallback` is shown for them. */
export function messageOf(error: unknown, fallback: MessageCode): Message {
  return error instanceof UserError ? error.detail : { code: fallback };
}
