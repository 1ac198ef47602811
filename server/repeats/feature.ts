import { setTimeout as pause } from "node:timers/promises";
import { REPEAT_KEY_HEADER, REPEAT_WITHIN_MS } from "@svr/domain/repeats";
import { MINUTE, SECOND } from "@svr/domain/time";
import type { FastifyReply, FastifyRequest } from "fastify";
import { inSlowLane } from "../accounts/slow-lane";
import type { Feature, Services } from "../feature";
import { ProblemError } from "../problem";
import { sealOf, type Seal } from "./seal";

/** A write that has no answer after this long has lost its server. */
const ABANDONED_AFTER_MS = 30 * SECOND;
const LOOK_AGAIN_MS = 200;

function sealFor({ headers, method, url, tokenDigest, body }: FastifyRequest): Seal | null {
  const header = headers[REPEAT_KEY_HEADER];
  if (!header || method === "GET" || method === "HEAD") return null;
  const key = String(header).replaceAll('"', "");
  if (key.length >= 16) return sealOf(key, [method, url, tokenDigest, body]);
  const detail = "Idempotency-Key: must be at least 16 random characters, such as a UUID";
  throw new ProblemError("invalid_request", { detail });
}

/** Makes every route's writes safe to repeat: a repeat gets the first one's answer. */
export function repeatsFeature({ db, clock, log }: Services): Feature {
  const firstTries = new WeakMap<FastifyRequest, Seal>();

  const claim = (id: string): Promise<object | undefined> =>
    db
      .insertInto("writes")
      .values({ id, startedAt: clock.now() })
      .onConflict((conflict) => conflict.doNothing())
      .returning("id")
      .executeTakeFirst();

  async function answerRepeat(request: FastifyRequest, reply: FastifyReply): Promise<unknown> {
    const seal = sealFor(request);
    if (!seal) return;
    const earlier = db.selectFrom("writes").selectAll().where("id", "=", seal.id);
    for (;;) {
      const write = await earlier.executeTakeFirst();
      if (!write) {
        const isFirst = await (request.user ? claim(seal.id) : inSlowLane(() => claim(seal.id)));
        if (isFirst) return void firstTries.set(request, seal);
      } else if (write.status && write.sealedAnswer) {
        const answer = seal.open(write.sealedAnswer);
        return reply.code(write.status).type("application/json").send(answer);
      } else if (clock.now() - write.startedAt > ABANDONED_AFTER_MS || request.socket.destroyed) {
        throw new ProblemError("outcome_unknown");
      }
      // The first try is still at work, perhaps on another instance.
      await pause(LOOK_AGAIN_MS);
    }
  }

  /** A write that failed is forgotten, so that its repeat is tried anew. */
  async function keepAnswer(seal: Seal, status: number, answer: unknown): Promise<unknown> {
    if (status >= 400) return db.deleteFrom("writes").where("id", "=", seal.id).execute();
    const kept = { status, sealedAnswer: seal.close(String(answer ?? "")) };
    return db.updateTable("writes").set(kept).where("id", "=", seal.id).execute();
  }

  const forgetOld = (): Promise<unknown> =>
    db
      .deleteFrom("writes")
      .where("startedAt", "<", clock.now() - REPEAT_WITHIN_MS)
      .execute();

  return {
    sweeps: [{ everyMs: MINUTE, run: forgetOld }],
    routes(api) {
      api.addHook("preHandler", answerRepeat);
      api.addHook("onSend", async (request, reply, answer) => {
        const seal = firstTries.get(request);
        if (!seal) return;
        // The write stands, so its caller must get the answer all the same.
        await keepAnswer(seal, reply.statusCode, answer).catch((error: unknown) =>
          log.error({ err: error }, "an answer could not be kept for a repeat"),
        );
      });
    },
  };
}
