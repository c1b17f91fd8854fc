import type { CreateRateLimitOptions } from "@fastify/rate-limit";
import type { FastifyRequest } from "fastify";
import pLimit from "p-limit";
import type { Api } from "./api";
import { ApiError } from "./errors";

const TOO_MANY = { code: "too_many_attempts", message: "Too many attempts, try later" };

/** A password's hash takes one of Node's four pool threads, which DNS and files need too. */
const CHECKS_AT_ONCE = 2;

/** Runs the tasks of one key one after another. */
function takingTurns() {
  const lastInLine = new Map<string, Promise<unknown>>();
  return async <T>(key: string, task: () => Promise<T>): Promise<T> => {
    const turn = (lastInLine.get(key) ?? Promise.resolve()).then(task, task);
    lastInLine.set(key, turn);
    try {
      return await turn;
    } finally {
      if (lastInLine.get(key) === turn) lastInLine.delete(key);
    }
  };
}

/**
 * Guards a check of a secret. Only wrong guesses count; `check` answers null for those. An address
 * has one guess in flight, so each is counted before its next, and it cannot crowd out other callers.
 */
export function limitGuesses(
  app: Api,
  perAddress: { max: number; timeWindow: number },
  ...narrower: CreateRateLimitOptions[]
) {
  const addressLimiter = app.createRateLimit(perAddress);
  const limiters = [addressLimiter, ...narrower.map((limit) => app.createRateLimit(limit))];
  const inTurn = takingTurns();
  const whenFree = pLimit(CHECKS_AT_ONCE);

  async function guess<T>(request: FastifyRequest, check: () => Promise<T | null>) {
    for (const limiter of limiters) {
      const state = await limiter(request, { increment: false });
      if (!state.isAllowed && state.isExceeded) {
        throw new ApiError(429, TOO_MANY, { retryAfterMs: state.ttl });
      }
    }
    const found = await whenFree(() => {
      // No one is left to hear the answer.
      if (request.socket.destroyed) throw new ApiError(429, TOO_MANY);
      return check();
    });
    if (found === null) for (const limiter of limiters) await limiter(request);
    return found;
  }

  return async <T>(request: FastifyRequest, check: () => Promise<T | null>): Promise<T | null> => {
    const { key } = await addressLimiter(request, { increment: false });
    return inTurn(key, () => guess(request, check));
  };
}
