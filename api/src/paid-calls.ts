import type { Redis } from "ioredis";
import { RateLimiterMemory, RateLimiterRedis, RateLimiterRes } from "rate-limiter-flexible";
import { Fault } from "./fault";

const DAY_SECONDS = 86_400;

/** Counts one call to a service that may bill the operator, or throws when the day's calls are spent. */
export type PayForCall = () => Promise<void>;

export function capPaidCalls(perDay: number, redis: Redis | undefined): PayForCall {
  const rule = { keyPrefix: "fridge-planner:paid", points: perDay, duration: DAY_SECONDS };
  const counter = redis ? new RateLimiterRedis({ ...rule, storeClient: redis }) : new RateLimiterMemory(rule);

  return async () => {
    const now = Math.floor(Date.now() / 1000);
    try {
      await counter.consume(Math.floor(now / DAY_SECONDS));
    } catch (refusal) {
      if (refusal instanceof RateLimiterRes) {
        const untilMidnightUtc = DAY_SECONDS - (now % DAY_SECONDS);
        throw new Fault(503, "daily_cap", "The scanner has done all it can for today. Try tomorrow.", {
          retryAfterSeconds: untilMidnightUtc,
          detail: "PAID_CALLS_PER_DAY is spent.",
        });
      }
      // A call that cannot be counted is not made.
      throw new Fault(503, "cap_unavailable", "The scanner isn't working just now. Try again in a moment.", {
        retryAfterSeconds: 10,
        detail: "Redis could not count a paid call, so it was not made.",
      });
    }
  };
}
