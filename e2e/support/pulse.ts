import { type ChildProcess, execFileSync, spawn } from "node:child_process";
import { once } from "node:events";
import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { setTimeout as sleep } from "node:timers/promises";

import { SAMPLE_RATE } from "@voice-chat/media/audio/format";

export type Pulse<Wire extends string> = AsyncDisposable & {
  /** For a program whose microphone hears one wire and whose speakers play into another. */
  env(microphone: Wire, speakers: Wire): Record<string, string>;
  /** Plays mono samples into a wire, in a loop, until the result is called. */
  play(wire: Wire, samples: Float32Array): () => void;
  /**
   * Some seconds of every wire, sample for sample on one clock. Starting the recorder holds up this
   * process, and a server in it: `afterSeconds` lets that pass.
   */
  record(seconds: number, afterSeconds?: number): Promise<Record<Wire, Float32Array>>;
};

const RAW = ["--raw", "--format=float32le", `--rate=${SAMPLE_RATE}`];

/** A private PulseAudio whose devices are mono wires: the channels of one null sink. The first is the default. */
export async function startPulse<const Wire extends string>(wires: Wire[]): Promise<Pulse<Wire>> {
  const folder = mkdtempSync(join(tmpdir(), "voice-chat-pulse-"));
  const address = { PULSE_SERVER: `unix:${folder}/socket`, PULSE_COOKIE: `${folder}/cookie` };
  const env = { ...process.env, ...address, HOME: folder, XDG_RUNTIME_DIR: folder };
  const channelMap = wires.map((_, index) => `aux${index}`).join(",");
  const modules = [
    `module-native-protocol-unix socket=${folder}/socket auth-anonymous=1`,
    `module-null-sink sink_name=bus norewinds=1 format=float32le rate=${SAMPLE_RATE} channels=${wires.length} channel_map=${channelMap}`,
    ...wires.flatMap((wire, index) => {
      const mono = `channels=1 channel_map=mono master_channel_map=aux${index} remix=no`;
      return [
        `module-remap-sink sink_name=${wire} master=bus ${mono}`,
        `module-remap-source source_name=${wire}_mic master=bus.monitor ${mono} source_properties=device.description=${wire}`,
      ];
    }),
  ];
  const flags = ["-n", "--daemonize=no", "--exit-idle-time=-1", "--use-pid-file=no"];
  const loads = modules.map((module) => `--load=${module}`);
  const children: ChildProcess[] = [
    spawn("pulseaudio", [...flags, ...loads], { env, stdio: "ignore" }),
  ];

  for (let attempt = 0; ; attempt++) {
    try {
      execFileSync("pactl", ["get-source-mute", `${wires.at(-1)}_mic`], { env, stdio: "ignore" });
      execFileSync("pactl", ["set-default-source", `${wires[0]}_mic`], { env });
      break;
    } catch (error) {
      if (attempt === 100) throw new Error("PulseAudio did not start.", { cause: error });
      await sleep(100);
    }
  }

  return {
    env: (microphone, speakers) => ({
      ...(process.env as Record<string, string>),
      ...address,
      PULSE_SOURCE: `${microphone}_mic`,
      PULSE_SINK: speakers,
    }),
    play(wire, samples) {
      const options = [...RAW, "--channels=1", `--device=${wire}`, "--latency-msec=200"];
      const player = spawn("pacat", options, { env, stdio: ["pipe", "ignore", "ignore"] });
      children.push(player);
      const bytes = new Uint8Array(samples.buffer, samples.byteOffset, samples.byteLength);
      const again = (error?: Error | null): void => {
        if (!error) player.stdin.write(bytes, again);
      };
      // Stopping the player breaks its pipe.
      player.stdin.on("error", () => {});
      again();
      return () => void player.kill();
    },
    async record(seconds, afterSeconds = 0) {
      const layout = [`--channels=${wires.length}`, `--channel-map=${channelMap}`];
      const options = [...RAW, ...layout, "--device=bus.monitor", "--latency-msec=200"];
      const recorder = spawn("parec", options, { env, stdio: ["ignore", "pipe", "ignore"] });
      children.push(recorder);
      const length = Math.round(seconds * SAMPLE_RATE);
      const start = Math.round(afterSeconds * SAMPLE_RATE);
      const all = new Float32Array((start + length) * wires.length);
      const bytes = Buffer.from(all.buffer);
      let filled = 0;
      for await (const chunk of recorder.stdout) {
        filled += (chunk as Buffer).copy(bytes, filled);
        if (filled === bytes.length) break;
      }
      recorder.kill();
      const channel = (index: number): Float32Array =>
        Float32Array.from({ length }, (_, i) => all[(start + i) * wires.length + index]!);
      return Object.fromEntries(wires.map((wire, index) => [wire, channel(index)])) as Record<
        Wire,
        Float32Array
      >;
    },
    async [Symbol.asyncDispose]() {
      const running = children.filter((child) => child.exitCode === null && !child.signalCode);
      await Promise.all(running.map((child) => (child.kill(), once(child, "exit"))));
      rmSync(folder, { recursive: true, force: true });
    },
  };
}
