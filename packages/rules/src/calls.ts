import type { Call } from "@voice-chat/protocol/calls";
import { HOUR, RING_TIME, SECOND } from "@voice-chat/protocol/limits";

export type CallStep =
  | { type: "answer" | "decline" | "leave"; userId: string }
  /** Only time passes, which ends a call that has rung out. */
  | { type: "wait" }
  /** Its people lost their connections and did not come back. */
  | { type: "expire" };

export function isLive({ state }: Pick<Call, "state">): boolean {
  return state === "ringing" || state === "active";
}

/** When it stops ringing, also for the rest of a group after one has answered. */
export function ringEnd({ startedAt }: Pick<Call, "startedAt">): number {
  return Date.parse(startedAt) + RING_TIME;
}

export function ringsFor(call: Call, userId: string, now: number): boolean {
  const responded = call.participants.includes(userId) || call.dismissedBy.includes(userId);
  return isLive(call) && !responded && now < ringEnd(call);
}

/** The call after one step at the time `now`; the same object when the step changes nothing. */
export function stepCall(call: Call, step: CallStep, peopleCount: number, now: number): Call {
  if (!isLive(call)) return call;
  const at = new Date(now).toISOString();
  const over = { state: call.answeredAt ? "ended" : "missed", endedAt: at } as const;
  const next = { ...call, version: call.version + 1 };
  if (step.type === "expire" || (call.state === "ringing" && now >= ringEnd(call))) {
    return { ...next, ...over };
  }

  if (step.type === "wait") return call;

  const { userId } = step;
  const isIn = call.participants.includes(userId);
  const others = (ids: string[]): string[] => ids.filter((id) => id !== userId);
  if (step.type === "answer") {
    if (isIn) return call;
    const participants = [...call.participants, userId];
    const answeredAt = call.answeredAt ?? at;
    return {
      ...next,
      state: "active",
      answeredAt,
      participants,
      dismissedBy: others(call.dismissedBy),
    };
  }

  const dismissedBy = [...others(call.dismissedBy), userId];
  if (step.type === "decline") {
    if (isIn || call.dismissedBy.includes(userId)) return call;
    const byAll = call.state === "ringing" && dismissedBy.length >= peopleCount - 1;
    return byAll
      ? { ...next, dismissedBy, state: "declined", endedAt: at }
      : { ...next, dismissedBy };
  }

  if (!isIn) return call;
  const participants = others(call.participants);
  return participants.length < 2 ? { ...next, ...over } : { ...next, participants, dismissedBy };
}

/** `12:04`, or `1:02:03` from an hour on. */
export function formatCallLength(length: number): string {
  const whole = Math.max(0, Math.round(length / SECOND)) * SECOND;
  const hours = Math.floor(whole / HOUR);
  const rest = new Date(whole).toISOString().slice(14, 19);
  return hours > 0 ? `${hours}:${rest}` : rest.replace(/^0/, "");
}

export const MISSED_CALL = "Missed call";

/** The line that a finished call leaves in the chat. */
export function callLine({ answeredAt, endedAt }: Call): string {
  if (!answeredAt || !endedAt) return MISSED_CALL;
  return `Call, ${formatCallLength(Date.parse(endedAt) - Date.parse(answeredAt))}`;
}
