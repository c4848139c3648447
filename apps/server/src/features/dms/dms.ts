import type { Dm } from "@voice-chat/protocol/dms";
import { Refusal } from "@voice-chat/protocol/errors";
import { DM_MEMBERS } from "@voice-chat/protocol/limits";
import type { SelectQueryBuilder } from "kysely";

import { toIso } from "../../platform/clock.ts";
import type { Db } from "../../platform/database.ts";
import type { Audience } from "../../platform/hub.ts";
import { toUser } from "../../platform/hub.ts";
import { newId } from "../../platform/ids.ts";
import type { Services } from "../../platform/services.ts";
import type { Tables } from "../../platform/tables/index.ts";
import { readProfiles } from "../accounts/users.ts";

type DmRow = Tables["dms"] & { lastAt: number | null };

function toDm(row: DmRow): Dm {
  return {
    id: row.id,
    memberIds: JSON.parse(row.memberIds),
    encrypted: row.encrypted === 1,
    creatorId: row.creatorId,
    createdAt: toIso(row.createdAt),
    lastMessageAt: toIso(row.lastAt),
  };
}

export function selectDmIds(
  db: Db,
  userId: string,
): SelectQueryBuilder<Tables, "dmMembers", { dmId: string }> {
  return db.selectFrom("dmMembers").select("dmId").where("dmMembers.userId", "=", userId);
}

function selectDms(db: Db, userId: string): SelectQueryBuilder<Tables, "dms" | "dmMembers", DmRow> {
  return db
    .selectFrom("dms")
    .innerJoin("dmMembers", "dmMembers.dmId", "dms.id")
    .selectAll("dms")
    .select((eb) =>
      eb
        .selectFrom("conversations")
        .select("lastAt")
        .whereRef("conversations.id", "=", "dms.id")
        .as("lastAt"),
    )
    .where("dmMembers.userId", "=", userId);
}

export async function dmsOf(db: Db, userId: string): Promise<Dm[]> {
  return (await selectDms(db, userId).orderBy("id").execute()).map(toDm);
}

/** Refuses anyone who is not in it, as if it did not exist. */
export async function requireDm(db: Db, dmId: string, userId: string): Promise<Dm> {
  const row = await selectDms(db, userId).where("id", "=", dmId).executeTakeFirst();
  if (!row) throw new Refusal("not_found", "That conversation does not exist.");
  return toDm(row);
}

/** Everyone who shares a DM with this person, and the person too. */
export async function dmAudienceOf(db: Db, userId: string): Promise<Audience[]> {
  const partners = await db
    .selectFrom("dmMembers as mine")
    .innerJoin("dmMembers as theirs", "theirs.dmId", "mine.dmId")
    .select("theirs.userId")
    .distinct()
    .where("mine.userId", "=", userId)
    .where("theirs.userId", "!=", userId)
    .execute();
  return [toUser(userId), ...partners.map((partner) => toUser(partner.userId))];
}

/** The conversation of exactly these people, which is created if they have none. */
export async function openDm(
  { db, hub, clock, limits }: Services,
  userId: string,
  otherIds: string[],
): Promise<Dm> {
  const ids = [...new Set([userId, ...otherIds])].toSorted();
  if (ids.length < 2) throw new Refusal("bad_request", "Choose at least one other person.");
  if (ids.length > DM_MEMBERS) {
    throw new Refusal("bad_request", `A group can have at most ${DM_MEMBERS} people.`);
  }
  const memberIds = JSON.stringify(ids);
  const lookUp = selectDms(db, userId).where("memberIds", "=", memberIds);
  const existing = await lookUp.executeTakeFirst();
  if (existing) return toDm(existing);

  await limits.spend("newDm", userId);
  const people = await readProfiles(db, ids);
  if (people.length < ids.length) throw new Refusal("not_found", "That person does not exist.");
  const encrypted = Number(ids.length === 2 && !people.some(({ bot }) => bot));
  const created = await db.transaction().execute(async (tx) => {
    const row = await tx
      .insertInto("dms")
      .values({ id: newId(), memberIds, encrypted, creatorId: userId, createdAt: clock.now() })
      .onConflict((conflict) => conflict.column("memberIds").doNothing())
      .returningAll()
      .executeTakeFirst();
    if (!row) return null;
    const members = ids.map((id) => ({ userId: id, dmId: row.id }));
    await tx.insertInto("dmMembers").values(members).execute();
    return toDm({ ...row, lastAt: null });
  });
  if (!created) return toDm(await lookUp.executeTakeFirstOrThrow());
  hub.publish(ids.map(toUser), "dm:new", created);
  return created;
}
