import { buildWeb } from "../support/buildWeb.ts";
import { checkSettings } from "../support/settings.ts";

await checkSettings();
await buildWeb();
await import("@voice-chat/server/main");
