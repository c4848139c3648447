import type { ReadMark } from "@voice-chat/protocol/messages";

import type { Db } from "../../platform/database.ts";
import { toUser } from "../../platform/hub.ts";
import type { Services } from "../../platform/services.ts";
import { selectDmIds } from "../dms/dms.ts";

/** Badges stop at 99+, so the newest of a conversation's alerts are enough. */
const LISTED_ALERTS = 100;

/** The mark only moves forward, and never past the latest message. */
export async function markRead(
  { db, hub }: Services,
  userId: string,
  conversationId: string,
  upTo: number,
): Promise<void> {
  const conversation = await db
    .selectFrom("conversations")
    .select("lastSeq")
    .where("id", "=", conversationId)
    .executeTakeFirst();
  if (!conversation) return;
  const seq = Math.min(upTo, conversation.lastSeq);
  await db.transaction().execute(async (tx) => {
    await tx
      .insertInto("reads")
      .values({ userId, conversationId, seq })
      .onConflict((conflict) =>
        conflict
          .columns(["conversationId", "userId"])
          .doUpdateSet({ seq })
          .where("reads.seq", "<", seq),
      )
      .execute();
    await tx
      .deleteFrom("alerts")
      .where("userId", "=", userId)
      .where("conversationId", "=", conversationId)
      .where("seq", "<=", seq)
      .execute();
  });
  hub.publish(toUser(userId), "read:update", { conversationId, seq });
}

/** The marks of a person's channels and DMs, and of the threads that have an alert for them. */
export async function readMarksOf(db: Db, userId: string): Promise<ReadMark[]> {
  const myAlerts = db.selectFrom("alerts").where("alerts.userId", "=", userId);
  const conversations = db
    .selectFrom("conversations")
    .leftJoin("reads", (join) =>
      join.onRef("reads.conversationId", "=", "conversations.id").on("reads.userId", "=", userId),
    )
    .select(["conversations.id", "lastSeq", "lastAuthorId", "lastAt", "reads.seq as readSeq"]);
  const [inServers, inDms, alerts] = await Promise.all([
    conversations
      .innerJoin("channels", "channels.id", "conversations.id")
      .innerJoin("members", "members.serverId", "channels.serverId")
      .select(["channels.serverId", "channels.parentChannelId", "members.joinedAt"])
      .where("members.userId", "=", userId)
      .where((eb) =>
        eb.or([
          eb("channels.parentChannelId", "is", null),
          eb("conversations.id", "in", myAlerts.select("alerts.conversationId")),
        ]),
      )
      .execute(),
    conversations.where("conversations.id", "in", selectDmIds(db, userId)).execute(),
    myAlerts.select(["conversationId", "seq"]).orderBy("seq").execute(),
  ]);
  const alertsOf = Map.groupBy(alerts, ({ conversationId }) => conversationId);
  const outsideServers = { serverId: null, parentChannelId: null, joinedAt: 0 };
  return [...inServers, ...inDms.map((row) => ({ ...row, ...outsideServers }))].map((row) => {
    // Nothing is unread to the last speaker, or to someone who joined after it was said.
    const upToDate = row.lastAuthorId === userId || row.lastAt < row.joinedAt;
    const readSeq = upToDate ? row.lastSeq : (row.readSeq ?? 0);
    return {
      conversationId: row.id,
      serverId: row.serverId,
      parentChannelId: row.parentChannelId,
      lastSeq: row.lastSeq,
      readSeq,
      alerts: (alertsOf.get(row.id) ?? []).map(({ seq }) => seq).slice(-LISTED_ALERTS),
    };
  });
}
