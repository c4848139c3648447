import { type ChildProcess, spawn } from "node:child_process";
import { once } from "node:events";
import { rm } from "node:fs/promises";
import { type AddressInfo, connect, createServer } from "node:net";
import { createInterface } from "node:readline";
import { pipeline } from "node:stream";

import { createApi } from "@voice-chat/sdk/api";
import { connect as openConnection } from "@voice-chat/sdk/connect";

import { freePort } from "./freePort.ts";
import { scratchSettings } from "./instance.ts";
import { listen, type Person } from "./people.ts";
import { createTestDatabase, runSql } from "./postgres.ts";
import { type ServerProcess, spawnServer } from "./serverProcess.ts";

export type TestNodes = AsyncDisposable & {
  redisUrl: string;
  /** For putting in place what would take long to come about. */
  runSql: (text: string) => Promise<void>;
  /** Starts one more node. */
  add: () => Promise<ServerProcess>;
  signalRedis: (signal: NodeJS.Signals) => void;
  stopRedis: () => Promise<void>;
  /** It comes back empty. */
  startRedis: () => Promise<void>;
  /** The origin of a load balancer that takes the first of these nodes that is still running. */
  balance: (...nodes: ServerProcess[]) => Promise<string>;
  /** The same account, talking to this node. */
  via: (node: { origin: string }, person: Person) => Person;
};

async function spawnRedis(
  port: number,
  folder: string,
): Promise<{ child: ChildProcess; stop: () => Promise<void> }> {
  const args = ["--port", String(port), "--bind", "127.0.0.1", "--save", "", "--dir", folder];
  const program = process.env.SYSTEM_REDIS_SERVER ?? "redis-server";
  const child = spawn(program, args, { stdio: ["ignore", "pipe", "inherit"] });
  const exited = once(child, "exit");
  await new Promise((resolve, reject) => {
    createInterface(child.stdout).on("line", (line) => /Ready to accept/.test(line) && resolve(0));
    exited.then(() => reject(new Error("Redis stopped before it was ready.")), reject);
  });
  async function stop(): Promise<void> {
    child.kill("SIGKILL");
    await exited;
  }
  return { child, stop };
}

/** Redis, an empty PostgreSQL database and a data folder, for nodes that run as processes. */
export async function prepareNodes(settings: Record<string, string> = {}): Promise<TestNodes> {
  const postgres = process.env.SYSTEM_POSTGRES_URL;
  if (!postgres) throw new Error("Run this through npm run test:system.");
  const port = await freePort();
  const env = {
    ...(await scratchSettings()),
    DATABASE_URL: await createTestDatabase(postgres),
    REDIS_URL: `redis://127.0.0.1:${port}`,
    ...settings,
  };
  const opened = new AsyncDisposableStack();
  opened.defer(() => rm(env.DATA_DIR, { recursive: true }));
  let redis = await spawnRedis(port, env.DATA_DIR);
  opened.defer(() => redis.stop());

  return {
    redisUrl: env.REDIS_URL,
    runSql: (text) => runSql(env.DATABASE_URL, text),
    add: async () => opened.use(await spawnServer(env)),
    signalRedis: (signal) => void redis.child.kill(signal),
    stopRedis: () => redis.stop(),
    startRedis: async () => void (redis = await spawnRedis(port, env.DATA_DIR)),
    async balance(...nodes) {
      const server = createServer({ noDelay: true }, (client) => {
        const node = nodes.find(({ child }) => !child.killed) ?? nodes[0]!;
        const upstream = connect(Number(new URL(node.origin).port), "127.0.0.1").setNoDelay();
        pipeline(client, upstream, client, () => client.destroy());
      }).listen(0, "127.0.0.1");
      opened.defer(() => void server.close());
      await once(server, "listening");
      return `http://127.0.0.1:${(server.address() as AddressInfo).port}`;
    },
    via: ({ origin }, person) => ({
      ...person,
      ...createApi({ origin, token: person.token }),
      connect: () =>
        listen(opened.adopt(openConnection({ origin, token: person.token }), (c) => c.close())),
    }),
    [Symbol.asyncDispose]: () => opened.disposeAsync(),
  };
}
