import { LIMITS, SECOND, type Refusal } from "@bbac/core";
import helmet from "@fastify/helmet";
import rateLimit from "@fastify/rate-limit";
import fastify, { type FastifyError, type FastifyReply, type FastifyRequest } from "fastify";
import type { ZodTypeProvider } from "fastify-type-provider-zod";
import type { z } from "zod";
import type { Api } from "./api";
import { acceptOnlyJson } from "./bodies";
import { ApiError, notFound, parse } from "./errors";

export interface HttpOptions {
  /** PEM contents. */
  tls?: { cert: string | Buffer; key: string | Buffer };
  behindProxy?: boolean;
  /** Warnings and errors go to standard error unless this is false. */
  log?: boolean;
}

const REQUEST_TIMEOUT = 30 * SECOND;

// Fastify's own messages can quote the request.
const FRAMEWORK_REFUSALS: Record<number, Refusal> = {
  413: { code: "too_large", message: "A request can be at most 1 MB" },
  415: { code: "not_json", message: "Send JSON, with Content-Type: application/json" },
};
const MALFORMED = { code: "malformed", message: "The request's address or JSON is malformed" };
const FAILED = { code: "server_error", message: "The server could not do that – try again" };

/** An error's message can quote the values in a query, so the log gets only its kind and place. */
const withoutValues = (error: FastifyError) => ({
  type: error.name,
  message: error.code ?? "",
  stack: (error.stack ?? "").replace(error.message, ""),
});

function toApiError(error: FastifyError, request: FastifyRequest): ApiError {
  if (error instanceof ApiError) return error;
  const status = error.statusCode ?? 500;
  if (status < 500) return new ApiError(status, FRAMEWORK_REFUSALS[status] ?? MALFORMED);
  const route = `${request.method} ${request.routeOptions.url}`;
  request.log.error({ err: error, route }, "A request failed");
  return new ApiError(500, FAILED);
}

function answerError(error: FastifyError, request: FastifyRequest, reply: FastifyReply): void {
  const { status, headers, body } = toApiError(error, request);
  void reply.code(status).headers(headers).send(body);
}

/** Fastify with our parsing, errors, logging and security headers, and no routes yet. */
export async function createApp({ tls, behindProxy, log }: HttpOptions): Promise<Api> {
  const app = fastify({
    https: tls ?? null,
    // Only the proxy's own addition to X-Forwarded-For can be believed.
    trustProxy: behindProxy ? (_address, hop) => hop === 0 : false,
    bodyLimit: LIMITS.requestBytes,
    requestTimeout: REQUEST_TIMEOUT,
    // A character of a serial takes up to twelve once it is percent-encoded.
    routerOptions: { maxParamLength: 12 * LIMITS.nameLength },
    frameworkErrors: answerError,
    logger: log !== false && {
      level: "warn",
      stream: process.stderr,
      serializers: { err: withoutValues, req: ({ method }) => ({ method }) },
    },
  }).withTypeProvider<ZodTypeProvider>();

  app.setErrorHandler(answerError);
  app.setNotFoundHandler(() => {
    throw notFound("address");
  });
  app.setValidatorCompiler<z.ZodType>(({ schema }) => (input) => {
    try {
      return { value: parse(schema, input) };
    } catch (error) {
      return { error: error as Error };
    }
  });
  // Reply schemas type the handlers and make the OpenAPI file; they need not run on every reply.
  app.setSerializerCompiler(() => JSON.stringify);

  acceptOnlyJson(app);
  await app.register(rateLimit, { global: false });
  await app.register(helmet, {
    strictTransportSecurity: Boolean(tls || behindProxy) && { includeSubDomains: false },
    contentSecurityPolicy: {
      directives: {
        styleSrc: ["'self'", "'unsafe-inline'"],
        fontSrc: ["'self'", "data:"],
        upgradeInsecureRequests: null,
      },
    },
  });
  return app;
}
