import type { Config } from "@voice-chat/server/platform/config";
import { readConfig } from "@voice-chat/server/platform/config";
import { runProgram } from "@voice-chat/server/platform/process";

/** Ends the task on a bad setting, before it has spent a minute building. */
export function checkSettings(env: NodeJS.ProcessEnv = process.env): Promise<Config> {
  return runProgram(async () => readConfig(env));
}
