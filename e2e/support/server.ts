import { spawn } from "node:child_process";
import { once } from "node:events";
import { cp, mkdtemp, readdir, readFile, rename, rm, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import path from "node:path";
import { setTimeout as pause } from "node:timers/promises";
import { createCast } from "../../apps/server/test/cast";

export type ServerPlace = { url: string; dataDir: string };

/** Starts the built server on a free port, with an empty data folder or with a copy of `seedDir`. */
export async function startServer(root: string, seedDir?: string) {
  const dataDir = await mkdtemp(path.join(tmpdir(), "larder-app-test-"));
  if (seedDir) {
    await cp(seedDir, dataDir, { recursive: true, filter: (file) => file !== path.join(seedDir, "mail") });
  }
  const child = spawn(process.execPath, [path.join(root, "dist/server/larder.js")], {
    env: {
      PORT: "0",
      DATA_DIR: dataDir,
      SIGN_IN_STARTS_PER_MINUTE: "100000",
      MESSAGES_PER_MINUTE: "100000",
      REQUESTS_PER_MINUTE: "100000",
    },
    stdio: ["ignore", "pipe", "inherit"],
  });
  const exited = once(child, "exit");
  const url = await new Promise<string>((resolve, reject) => {
    child.stdout.on("data", (text) => {
      const address = /running at (http\S+)/.exec(String(text))?.[1];
      if (address) {
        resolve(address);
      }
    });
    void exited.then(() => reject(new Error("The server ended before it was ready.")));
  });

  async function stop() {
    child.kill();
    await exited;
    await rm(dataDir, { recursive: true });
  }
  return { url, dataDir, stop };
}

/** People made through the server's API, and the sign-in codes in its mail folder. */
export function castFor({ url, dataDir }: ServerPlace) {
  const folder = path.join(dataDir, "mail");
  const seen = new Set<string>();
  const codes = new Map<string, string[]>();
  const longCodes = new Map<string, string>();
  let scanning = Promise.resolve();

  async function scan() {
    const names = await readdir(folder).catch(() => []);
    for (const name of names.filter((file) => file.endsWith(".eml") && !seen.has(file)).sort()) {
      seen.add(name);
      const mail = await readFile(path.join(folder, name), "utf8");
      const recipient = /^To:\s+<?([^\s>]+)/m.exec(mail)?.[1];
      const code = /^Subject:.*\b(\d{6})\b/m.exec(mail)?.[1];
      if (code) {
        codes.set(recipient, [...(codes.get(recipient) ?? []), code]);
        longCodes.set(recipient, /^[\d ]{19}$/m.exec(mail)?.[0]);
      }
    }
  }

  /** Waits for the address's next code that has not been read yet. */
  async function readCode(email: string) {
    for (const deadline = Date.now() + 30_000; Date.now() < deadline; await pause(20)) {
      await (scanning = scanning.then(scan));
      const code = codes.get(email)?.shift();
      if (code) {
        return code;
      }
    }
    throw new Error(`No code came for ${email}.`);
  }

  /** No mail can go while `run` runs: a file stands where the mail folder was. */
  async function withoutMail(run: () => Promise<void>) {
    await rename(folder, `${folder}-away`);
    await writeFile(folder, "");
    await run().finally(() => rm(folder).then(() => rename(`${folder}-away`, folder)));
  }

  /** The long code in the mail whose code was read last. */
  const longCodeOf = (email: string) => longCodes.get(email);

  return { ...createCast(url, readCode), url, readCode, longCodeOf, withoutMail, mailFolder: folder };
}
