import { readTicket } from "./ticket";

type Handler = (link: string) => void;

const handlers: Handler[] = [];
let waiting: string | null = null;

/**
 * Hands a link with the provider's answer to Sign In. If that screen is not open, resolves to its
 * path. The link waits here, since a path would keep its token in the navigation state.
 */
export async function receiveAnswer(link: string): Promise<string | null> {
  const handle = handlers.at(-1);
  if (handle) {
    handle(link);
    return null;
  }
  waiting = link;
  const destination = (await readTicket())?.destination;
  return destination ? `/sign-in?then=${encodeURIComponent(destination)}` : "/sign-in";
}

/** Reports each such link once, a waiting one included. Returns the undo. */
export function onAnswer(handler: Handler): () => void {
  handlers.push(handler);
  const link = waiting;
  waiting = null;
  if (link) handler(link);
  return () => void handlers.splice(handlers.indexOf(handler), 1);
}
