import { sql } from "kysely";
import { hash } from "node:crypto";

import type { Engine, Queries } from "../tables";

const COLUMNS = `id sender_id recipient_id position sent_at liked_at like_position client_id
  sender_hidden recipient_hidden source_design_id`.split(/\s+/);

/** Rounded up, so that a freed slot soon suits another drawing. JSON ignores the spaces. */
const slotSize = (text: string): string => `(octet_length(${text}) + 63) / 64 * 64`;
const padded = (text: string): string => `printf('%-*s', ${slotSize(text)}, ${text})`;

const NEXT_SLOT = `coalesce(
  (select id from slots where is_free and octet_length(content) = ${slotSize("new.drawing")}),
  (select max(id) + 1 from slots),
  1
)`;

/**
 * SQLite rebalances pages around a row that is deleted or resized, and then leaves copies of its
 * neighbours that `secure_delete` misses (see its `rebuildPage`). So drawings lie in slots, which
 * are only appended, or overwritten at the same size. Never delete or resize one.
 */
const SLOTS = [
  // Neither 0 nor 1 takes a byte, so `is_free` does not change a row's size.
  `create table slots (id integer primary key, is_free integer not null, content text not null)`,
  `create index slots_free on slots (octet_length(content)) where is_free`,
  `insert into slots select rowid, 0, ${padded("drawing")} from pixelsends order by rowid`,
  `alter table pixelsends drop column drawing`,
  `alter table pixelsends add column slot_id integer`,
  `update pixelsends set slot_id = rowid`,

  `create view drawings as
    select ${COLUMNS}, (select content from slots where slots.id = slot_id) as drawing
    from pixelsends`,
  `create trigger fill_slot instead of insert on drawings begin
    insert into pixelsends (${COLUMNS}, slot_id)
      values (${COLUMNS.map((name) => `new.${name}`)}, ${NEXT_SLOT});
    insert into slots values (${NEXT_SLOT}, 0, ${padded("new.drawing")})
      on conflict (id) do update set is_free = 0, content = excluded.content;
  end`,
  `create trigger blank_slot after delete on pixelsends begin
    update slots set is_free = 1, content = printf('%*s', octet_length(content), '')
      where id = old.slot_id;
  end`,
];

/** A key must be indexed, and SQLite moves those too. */
async function hashSubjects(db: Queries): Promise<void> {
  for (const { id, subject } of await db.selectFrom("users").select(["id", "subject"]).execute())
    await db
      .updateTable("users")
      .set({ subject: hash("sha256", subject) })
      .where("id", "=", id)
      .execute();
}

/** Keeps drawings and Google's identifiers out of the rows of which SQLite can leave copies. */
export async function createSlots(db: Queries, engine: Engine): Promise<void> {
  const statements =
    engine === "sqlite"
      ? SLOTS
      : [`create view drawings as select ${COLUMNS}, drawing from pixelsends`];
  for (const statement of statements) await sql.raw(statement).execute(db);
  await hashSubjects(db);
}
