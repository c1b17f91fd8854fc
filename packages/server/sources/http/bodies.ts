import { errorCodes } from "fastify";
import type { Api } from "./api";

const JSON_TYPE = "application/json";

/** Takes JSON, or no body at all under any content type: a tunnel may send that as empty chunks. */
export function acceptOnlyJson(app: Api): void {
  const parseJson = app.getDefaultJsonParser("remove", "remove");
  app.removeAllContentTypeParsers();
  app.addContentTypeParser<string>(JSON_TYPE, { parseAs: "string" }, (request, body, done) =>
    body === "" ? done(null) : parseJson(request, body, done),
  );
  app.addContentTypeParser<string>("*", { parseAs: "string" }, (request, body, done) =>
    done(body === "" || request.is404 ? null : new errorCodes.FST_ERR_CTP_INVALID_MEDIA_TYPE()),
  );
  // Fastify refuses a malformed content type before it asks any parser.
  app.addHook("onRequest", (request, _reply, done) => {
    if (request.mediaType !== JSON_TYPE) delete request.raw.headers["content-type"];
    done();
  });
}
