import { mayEdit } from "@voice-chat/rules/messages";

import { myId } from "@/platform/session";

import type { Revealed, Scope } from "../scope";
import { heldOf } from "../state/timelines";
import { startEdit } from "./drafts";

/** Begins to edit the last message that the user wrote here, if it is loaded and can be read. */
export function editLatest({ id, opener }: Scope): void {
  const { messages = [], hasNewer } = heldOf(id).timeline ?? {};
  const own = messages.findLast((message) => mayEdit(message, myId()));
  const message: Revealed | undefined = own && (opener?.reveal(own) ?? own);
  if (message && !message.unreadable && !hasNewer) startEdit(message);
}
