import sortBy from "lodash/sortBy";
import { Fault } from "../fault";

const REMEMBERED_JOBS = 5;
/** A busy server works more slowly, and a refusal at once is kinder than one after a long wait. */
const HEADROOM = 1.2;
/** Until a job has been timed, it is taken to need this share of the deadline. */
const FIRST_GUESS = 0.2;

interface Job {
  client: string;
  arrivedAt: number;
  /** When its client's last job ended, or when the client came if that is later. Lower goes first. */
  turn: number;
  start(): void;
  refuse(reason: unknown): void;
}

/**
 * A queue in which clients take turns, however many jobs each sends. A job whose answer would come too late is turned
 * away at once, so a newcomer to a full queue takes the place of the last job of whoever has the most.
 */
export function fairQueue({ slots, deadlineMs }: { slots: number; deadlineMs: number }) {
  const waiting = new Set<Job>();
  const runningSince = new Map<Job, number>();
  let recentMs: number[] = [];
  let turns = 0;

  // The slowest, because a photo with no fridge in it ends early and says little about the next.
  const expectedMs = () => (recentMs.length > 0 ? Math.max(...recentMs) : deadlineMs * FIRST_GUESS);
  const busy = () =>
    new Fault(503, "busy", "The scanner is busy with other fridges. Try again shortly.", {
      retryAfterSeconds: Math.ceil(expectedMs() / 1000),
    });

  /** Each client's first job, then each one's second, and so on. Running jobs count. */
  function inFairOrder(): Job[] {
    const held = new Map<string, number>();
    const ranked = [...runningSince.keys(), ...waiting].map(job => {
      const round = (held.get(job.client) ?? 0) + 1;
      held.set(job.client, round);
      return { job, round };
    });
    return sortBy(ranked, ["round", "job.turn"])
      .map(({ job }) => job)
      .filter(job => waiting.has(job));
  }

  /** Starts what can start, and turns away what could not finish in time. */
  function advance(newcomer?: Job) {
    const now = performance.now();
    const each = expectedMs();
    const freeIn = [...runningSince.values()].map(since => Math.max(0, since + each - now));
    for (const job of inFairOrder()) {
      const hasSlot = runningSince.size < slots;
      freeIn.sort((a, b) => a - b);
      const endsIn = (hasSlot ? 0 : (freeIn[0] ?? 0)) + each;
      // A newcomer with a slot always runs, or one very slow job would shut the queue for good.
      const isInTime =
        job === newcomer ? hasSlot || endsIn * HEADROOM <= deadlineMs : now - job.arrivedAt + endsIn <= deadlineMs;
      if (!isInTime) job.refuse(busy());
      else if (hasSlot) {
        freeIn.push(endsIn);
        job.start();
      } else freeIn[0] = endsIn;
    }
  }

  async function run<Result>(job: Job, work: () => Promise<Result>) {
    const started = performance.now();
    waiting.delete(job);
    runningSince.set(job, started);
    try {
      const result = await Promise.resolve().then(work);
      recentMs = [...recentMs, performance.now() - started].slice(-REMEMBERED_JOBS);
      return result;
    } finally {
      runningSince.delete(job);
      turns++;
      for (const other of waiting) if (other.client === job.client) other.turn = turns;
      advance();
    }
  }

  /** An aborted job is answered at once, but keeps its slot until `work` has really ended. */
  return <Result>(client: string, work: () => Promise<Result>, signal: AbortSignal) =>
    new Promise<Result>((resolve, reject) => {
      signal.throwIfAborted();
      const job: Job = {
        client,
        arrivedAt: performance.now(),
        turn: ++turns,
        start: () => void run(job, work).then(resolve, reject),
        refuse(reason) {
          waiting.delete(job);
          reject(reason);
        },
      };
      signal.addEventListener("abort", () => job.refuse(signal.reason));
      waiting.add(job);
      advance(job);
    });
}
