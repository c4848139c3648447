import type { Sent } from "@voice-chat/protocol/api";
import type { Invocation } from "@voice-chat/protocol/commands";
import { Refusal } from "@voice-chat/protocol/errors";
import type { Message } from "@voice-chat/protocol/messages";

import { type Api, type ApiOptions, createApi } from "./api.ts";
import { connect, type Connection } from "./connect.ts";

type Files = Sent<"POST /commands/:id/reply", "body">["attachments"];

export type BotClient = { api: Api; connection: Connection; close: () => void };

export type BotCommand = Invocation & {
  /** Posts in the channel where the command was run. `files` come from `api.upload`. */
  reply: (body: string, files?: Files) => Promise<Message>;
  /** Puts the command in the owner's inbox. */
  forward: () => Promise<{ hasOwner: boolean }>;
};

export type BotOptions = Required<Pick<ApiOptions, "token">> &
  ApiOptions & {
    /** A handler for each command, by name. */
    commands: Record<string, (command: BotCommand, bot: BotClient) => unknown>;
    /** Hears what a handler throws. The bot goes on. */
    onError?: (error: unknown) => void;
  };

/** Resolves once the bot is online; from then on it reconnects by itself. */
export function startBot({
  commands,
  // oxlint-disable-next-line no-console -- a bot is a command-line program
  onError = console.error,
  ...address
}: BotOptions): Promise<BotClient> {
  const api = createApi(address);
  const connection = connect(address);
  const bot = { api, connection, close: connection.close };
  const handlers = new Map(Object.entries(commands));

  async function run(invocation: Invocation): Promise<void> {
    const params = { id: invocation.id };
    const command: BotCommand = {
      ...invocation,
      reply: (body, attachments) =>
        api.call("POST /commands/:id/reply", { params, body: { body, attachments } }),
      forward: () => api.call("POST /commands/:id/forward", { params }),
    };
    await handlers.get(invocation.name)?.(command, bot);
  }
  connection.on("bot:command", (invocation) => void run(invocation).catch(onError));

  return new Promise((resolve, reject) => {
    const stop = connection.on("connection", (state) => {
      stop();
      if (state.status === "online") return resolve(bot);
      connection.close();
      reject(
        state.status === "refused"
          ? new Refusal(state.refusal.code, state.refusal.message)
          : new Refusal("offline", "Cannot reach the server."),
      );
    });
  });
}
