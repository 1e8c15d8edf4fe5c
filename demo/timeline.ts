import { api, type StoredMedia } from "@larder/contract";
import type { Settings } from "../apps/server/src/platform/settings";
import { hour } from "../apps/server/src/platform/clock";
import { createServer } from "../apps/server/src/server";
import { connect, type CallApi } from "../bench/harness/http-client";

export type Member = { token: string; companyId: string };

/** A server whose clock can be set back, so that what is done through its API gets a history. */
export type Timeline = {
  call: CallApi;
  signIn: (email: string) => Promise<{ token: string }>;
  upload: (who: { token: string }, picture: Promise<Buffer>, query?: { private: boolean }) => Promise<StoredMedia>;
  /** Notes something to do at a moment in the past. It may note later things in turn. */
  at: (hoursAgo: number, act: (now: Date) => Promise<unknown>) => void;
  /** Does all that was noted, oldest first, and closes the server. */
  play: () => Promise<void>;
};

export async function openTimeline(settings: Settings): Promise<Timeline> {
  const present = Date.now();
  let now = new Date(0);
  let lastSubject = "";
  const { app, loops, close } = await createServer(settings, {
    clock: () => now.toISOString(),
    sendMail: async ({ subject }) => void (lastSubject = /^\d{6} /.test(subject) ? subject : lastSubject),
  });
  // Uploads need a real connection. Listening this way starts no background work.
  const client = connect(await app.listen({ host: "127.0.0.1", port: 0 }), { keepAlive: false });
  const agenda: { hoursAgo: number; act: Parameters<Timeline["at"]>[1] }[] = [];

  const timeline: Timeline = {
    call: client.call,
    async signIn(email) {
      await timeline.call({}, api.startSignIn, { body: { email } });
      const { token } = await timeline.call({}, api.verifyCode, { body: { email, code: lastSubject.slice(0, 6) } });
      return { token };
    },
    upload: async (who, picture, query) =>
      timeline.call(who, api.uploadMedia, { query, file: { name: "picture.jpg", bytes: await picture } }),
    at: (hoursAgo, act) => void agenda.push({ hoursAgo, act }),
    async play() {
      try {
        for (let next; (next = agenda.sort((a, b) => b.hoursAgo - a.hoursAgo).shift());) {
          now = new Date(present - next.hoursAgo * hour);
          await next.act(now);
          await loops.jobs.drain();
        }
        await loops.mail.drain();
      } finally {
        client.close();
        await close();
      }
    },
  };
  return timeline;
}

/** Things that the demo has made, by the names that its script uses for them. */
export class NamedMap<Value> extends Map<string, Value> {
  named(name: string): Value {
    const value = this.get(name);
    if (value === undefined) {
      throw new Error(`The demo has nothing named ${name}.`);
    }
    return value;
  }
}
