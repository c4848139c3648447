import { buildWeb } from "../support/buildWeb.ts";
import { checkSettings } from "../support/settings.ts";

await checkSettings({ PORT: process.env.PORT });
await buildWeb();
await import("@voice-chat/server/demo");
