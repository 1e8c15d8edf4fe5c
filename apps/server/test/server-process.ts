import { execFileSync, spawn } from "node:child_process";
import { once } from "node:events";
import { readFileSync } from "node:fs";
import { fileURLToPath } from "node:url";

export const checkout = fileURLToPath(new URL("../../..", import.meta.url));
const builtProgram = [process.execPath, `${checkout}dist/server/larder.js`];

type Env = Record<string, string | undefined>;
type Launch = { command?: string[]; cwd?: string };

export type ServerProcess = Awaited<ReturnType<typeof startServerProcess>>;

/** Rates that no test or benchmark reaches. */
export const unlimitedRates = Object.fromEntries(
  [
    "REQUESTS_PER_MINUTE",
    "SIGN_IN_STARTS_PER_MINUTE",
    "CODES_PER_QUARTER_HOUR",
    "COMPANIES_PER_DAY",
    "INVITATIONS_PER_DAY",
    "INVITATION_MAILS_PER_DAY",
    "ORDERS_PER_DAY",
    "MESSAGES_PER_MINUTE",
    "UPLOAD_MEGABYTES_PER_DAY",
    "UPLOADS_AT_ONCE",
  ].map((name) => [name, "100000000"]),
);

/** Builds the server, or also the web app, if stale. */
export function build(...parts: ("server" | "web")[]) {
  execFileSync(process.execPath, ["scripts/build.mjs", ...parts], { cwd: checkout, stdio: "inherit" });
}

/** Runs the built program. It sees only the settings given, never those of the surrounding shell. */
export function launch(args: string[], env: Env, { command = builtProgram, cwd }: Launch = {}) {
  const [program = "", ...leading] = command;
  const { PATH, HOME, TMPDIR } = process.env;
  const child = spawn(program, [...leading, ...args], {
    cwd,
    env: { PATH, HOME, TMPDIR, PORT: "0", ...env },
    stdio: ["ignore", "pipe", "pipe"],
  });
  let output = "";
  for (const stream of [child.stdout, child.stderr]) {
    stream.setEncoding("utf8").on("data", (text) => {
      output += text;
      child.emit("output");
    });
  }
  const stopOrphan = () => child.kill();
  process.on("exit", stopOrphan);
  const ended = once(child, "close").then(([status]) => {
    process.off("exit", stopOrphan);
    return { status: status as number | null, output };
  });

  /** Waits until the program has printed something that `find` accepts. */
  async function printed(find: (output: string) => string | undefined): Promise<string> {
    while (!find(output)) {
      if (await Promise.race([ended, once(child, "output").then(() => false)])) {
        throw new Error(`The program ended:\n${output}`);
      }
    }
    return find(output) as string;
  }

  return { child, ended, printed, output: () => output };
}

/** Megabytes from a process's status. One that has just ended has none. */
function megabytesOf(pid: number | string | undefined) {
  let status = "";
  try {
    status = readFileSync(`/proc/${pid}/status`, "utf8");
  } catch {}
  const field = (name: string) => Number(new RegExp(`${name}:\\s+(\\d+)`).exec(status)?.[1] ?? 0) / 1024;
  return { now: field("VmRSS"), peak: field("VmHWM"), files: field("RssFile") };
}

function workerIdsOf(pid: number | undefined) {
  return readFileSync(`/proc/${pid}/task/${pid}/children`, "utf8").match(/\d+/g) ?? [];
}

/** Resident megabytes of a server and its workers, now and at their highest, and of the server alone. Linux only. */
function memoryOf(pid: number | undefined) {
  const [own, workers] = [megabytesOf(pid), workerIdsOf(pid).map(megabytesOf)];
  // A worker's mapped files are mostly Node itself, which it shares with the server.
  const total = (key: "now" | "peak") => workers.reduce((sum, worker) => sum + worker[key] - worker.files, own[key]);
  return { now: total("now"), peak: total("peak"), withoutWorkers: own.now };
}

/** The built server in a process of its own, once it is ready. */
export async function startServerProcess(env: Env, how?: Launch) {
  const { child, ended, printed, output } = launch([], env, how);
  const address = await printed((text) => /Larder is running at (\S+)\n/.exec(text)?.[1]);
  const codesRead = new Map<string, number>();
  return {
    /** On loopback, also where PUBLIC_URL names a proxy, which needs a fixed PORT. */
    url: env.PUBLIC_URL ? `http://127.0.0.1:${env.PORT}` : address,
    child,
    ended,
    output,
    /** The next code printed for this address. Without SMTP_URL only. */
    readCode(email: string) {
      const nth = (codesRead.get(email) ?? 0) + 1;
      codesRead.set(email, nth);
      return printed((text) =>
        text
          .split(`Mail to ${email}: `)
          .flatMap((mail, index) => (index > 0 && /^\d{6}(?= )/.exec(mail)) || [])
          .at(nth - 1),
      );
    },
    workerIds: () => workerIdsOf(child.pid),
    memory: () => memoryOf(child.pid),
    stop(signal: NodeJS.Signals = "SIGTERM") {
      child.kill(signal);
      return ended;
    },
  };
}
