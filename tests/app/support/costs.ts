import type { Stack } from "../../support/stack";
import type { App } from "./app";

import { likeItem, loadMore } from "../../../src/delivery/inbox/inboxActions";
import { queueSend } from "../../../src/delivery/outbox/outboxActions";
import { startSession } from "../../../src/delivery/session/session";
import { createPair, must, sampleDrawing, send } from "../../support/people";
import { seedHistory } from "../../support/seed";
import { eventually, itemsIn, launch, snapshotOn, workOf } from "./app";
import { newPhone } from "./device";
import { startProxy } from "./proxy";

export type Cost = { requests: string[]; bytes: number };
export type Costs = Record<
  "firstStart" | "start" | "send" | "arrival" | "likeReceived" | "likeGiven",
  Cost
>;

/** What the app asks of the server, for someone with 1,000 items who has scrolled 300 rows deep. */
export async function measureCosts(stack: Stack): Promise<Costs> {
  const [me, friend] = await createPair(stack);
  await seedHistory(stack, me, { contacts: 50, items: 1000 });
  const [phone, network] = [newPhone(), await startProxy(stack.url)];
  let app: App = await launch(phone, network.url);

  async function costOf(action: () => Promise<unknown>): Promise<Cost> {
    const [from, bytes] = [network.asked.length, network.bytes];
    await action();
    await app.settled();
    return { requests: network.asked.slice(from), bytes: network.bytes - bytes };
  }
  const connection = (): Promise<void> =>
    new Promise((resolve) =>
      app.gateway.onMessage(({ event }) => event === "connected" && resolve()),
    );

  try {
    const firstStart = await costOf(() =>
      Promise.all([connection(), app.dispatch(startSession({ token: me.token, user: me }))]),
    );
    app.kill();
    const start = await costOf(async () => {
      app = await launch(phone, network.url);
      await connection();
    });
    for (let page = 1; page < 10; page++)
      for (const box of ["received", "sent"] as const) await app.dispatch(loadMore(box));

    const sent = await costOf(() => app.dispatch(queueSend(workOf(sampleDrawing(25)), friend)));
    const arrival = await costOf(async () => {
      const { id } = await send(friend, me, sampleDrawing(25));
      await eventually(() => snapshotOn(phone)?.pixelsendId === id);
    });
    const likeGiven = await costOf(() => app.dispatch(likeItem(itemsIn(app, "received")[0]!.id)));
    const likeReceived = await costOf(async () => {
      await must(friend, `POST /drawings/${itemsIn(app, "sent")[0]!.id}/like`);
      await eventually(() => itemsIn(app, "sent")[0]!.likedAt !== null);
    });
    return { firstStart, start, send: sent, arrival, likeReceived, likeGiven };
  } finally {
    app.kill();
    await network.stop();
  }
}
