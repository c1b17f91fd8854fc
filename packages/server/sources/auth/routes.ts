import { MINUTE, signInReplySchema, signInRequestSchema, type SignInRequest } from "@bbac/core";
import type { FastifyRequest } from "fastify";
import { noContent, refused, type Api } from "../http/api";
import { signInFailed } from "../http/errors";
import { limitGuesses } from "../http/guessLimit";
import { digest } from "../secrets";
import type { Store } from "../store/store";
import { accountAddress } from "./accountAddress";
import { closeSession, findHost, openSession } from "./sessions";

// Never by account alone, or a stranger could lock a host out.
const addressAndAccount = ({ ip, body }: FastifyRequest) =>
  digest(`${ip} ${accountAddress((body as SignInRequest).credential.email)}`);

export function signInRoute(app: Api, store: Store): void {
  const timeWindow = 5 * MINUTE;
  const guard = limitGuesses(
    app,
    { max: 50, timeWindow },
    { max: 10, timeWindow, keyGenerator: addressAndAccount },
  );
  const schema = {
    summary: "Sign in. A host's first sign-in creates the property from `device`",
    security: [],
    body: signInRequestSchema,
    response: { 200: signInReplySchema, ...refused },
  };
  app.post("/auth/session", { schema }, async (request) => {
    const host = await guard(request, () => findHost(store.db, request.body.credential));
    if (!host) throw signInFailed();
    return openSession(store, host, request.body.device);
  });
}

export function signOutRoute(app: Api, store: Store): void {
  const schema = { summary: "Sign this device out", response: { 204: noContent, ...refused } };
  app.delete("/auth/session", { schema }, async (request, reply) => {
    await closeSession(store.db, request);
    return reply.code(204).send();
  });
}
