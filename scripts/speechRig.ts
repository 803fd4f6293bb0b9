import { spawn, type ChildProcess } from "node:child_process";
import { once } from "node:events";
import { existsSync } from "node:fs";
import { mkdir, mkdtemp, rm, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { setTimeout as sleep } from "node:timers/promises";

export interface SpeechRig {
  /** The whole environment for Chromium, or for `parec -d null.monitor` to record what it says. */
  env: Record<string, string>;
  chromiumArgs: string[];
  stop(): Promise<void>;
}

export const RIG_SAMPLE_RATE = 22050;
const START_LIMIT_MS = 20_000;

const SPEECHD_CONF = `AudioOutputMethod "pulse"
AddModule "espeak-ng" "sd_espeak-ng" "espeak-ng.conf"
DefaultModule espeak-ng
`;

/**
 * Real speech on a Linux machine with no sound card: espeak-ng speaks through a private
 * speech-dispatcher into a private PulseAudio's null sink. Everything lies in a scratch folder.
 */
export async function startSpeechRig(): Promise<SpeechRig> {
  const folder = await mkdtemp(join(tmpdir(), "speech-rig-"));
  const inside = (name: string): string => join(folder, name);
  const [pulseSocket, speechSocket] = [inside("pulse.sock"), inside("speechd.sock")];
  const env = {
    ...process.env,
    XDG_RUNTIME_DIR: inside("run"),
    PULSE_SERVER: `unix:${pulseSocket}`,
    SPEECHD_ADDRESS: `unix_socket:${speechSocket}`,
  };
  const servers: ChildProcess[] = [];

  async function serve(command: string, socket: string, args: string[]): Promise<void> {
    const server = spawn(command, args, {
      stdio: "ignore",
      // Both servers keep files in the home folder, and PulseAudio looks for the machine's D-Bus.
      env: { ...env, HOME: folder, DBUS_SYSTEM_BUS_ADDRESS: `unix:path=${inside("no-bus")}` },
    });
    await once(server, "spawn");
    servers.unshift(server);
    const limit = Date.now() + START_LIMIT_MS;
    while (!existsSync(socket)) {
      if (hasEnded(server) || Date.now() > limit) throw new Error(`${command} did not start.`);
      await sleep(25);
    }
  }

  async function stop(): Promise<void> {
    for (const server of servers.splice(0)) {
      if (hasEnded(server)) continue;
      // speech-dispatcher can hang on a polite signal while a client is connected.
      server.kill("SIGKILL");
      await once(server, "exit");
    }
    await rm(folder, { recursive: true, force: true, maxRetries: 3 });
  }

  try {
    for (const name of ["run", "conf", "log"]) await mkdir(inside(name), { mode: 0o700 });
    await writeFile(inside("conf/speechd.conf"), SPEECHD_CONF);
    await serve("pulseaudio", pulseSocket, [
      "-n",
      "--daemonize=no",
      "--exit-idle-time=-1",
      "--use-pid-file=no",
      `--load=module-native-protocol-unix socket=${pulseSocket} auth-anonymous=1`,
      `--load=module-null-sink sink_name=null rate=${RIG_SAMPLE_RATE} channels=1`,
    ]);
    await serve("speech-dispatcher", speechSocket, [
      "--run-single",
      "--timeout=0",
      "--communication-method=unix_socket",
      `--socket-path=${speechSocket}`,
      `--config-dir=${inside("conf")}`,
      `--log-dir=${inside("log")}`,
      `--pid-file=${inside("pid")}`,
    ]);
  } catch (error) {
    await stop();
    throw error;
  }
  return { env, chromiumArgs: ["--enable-speech-dispatcher"], stop };
}

function hasEnded(server: ChildProcess): boolean {
  return server.exitCode !== null || server.signalCode !== null;
}
