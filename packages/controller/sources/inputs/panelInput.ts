import { errorCause } from "@bbac/core/protocol";
import { once } from "node:events";
import { readFile } from "node:fs/promises";
import { createServer, type IncomingMessage, type ServerResponse } from "node:http";
import type { AddressInfo } from "node:net";
import { keyOf } from "../entry/keys";
import { PANEL_FOLDER } from "../panelFolder";
import type { KeyInput, KeySink } from "./keyInput";

const USUAL_PORT = 8090;
const REFRESH_EVERY = 100;

const FILES = [
  ["/", "index.html", "text/html; charset=utf-8"],
  ["/panel.css", "panel.css", "text/css; charset=utf-8"],
  ["/panel.js", "panel.js", "text/javascript; charset=utf-8"],
  ["/sounds.js", "sounds.js", "text/javascript; charset=utf-8"],
  ["/regular.woff2", "regular.woff2", "font/woff2"],
  ["/semibold.woff2", "semibold.woff2", "font/woff2"],
] as const;

export interface PanelOptions {
  /** 0 takes any free port. */
  panelPort?: number;
  /** The origin that may show the panel in a frame. By default none may. */
  panelFrameAncestor?: string;
}

async function loadFiles() {
  const files = FILES.map(async ([path, name, type]) => {
    return [path, { type, content: await readFile(new URL(name, PANEL_FOLDER)) }] as const;
  });
  return new Map<string | undefined, { type: string; content: Buffer }>(await Promise.all(files));
}

/** Sends the display to every open page as server-sent events, whenever it differs. */
function displayFeed(sink: KeySink) {
  const lastSent = new Map<ServerResponse, string>();
  function refresh(): void {
    if (lastSent.size === 0) return;
    const display = JSON.stringify(sink.display());
    for (const [page, last] of lastSent) {
      if (last !== display) page.write(`data: ${display}\n\n`);
      lastSent.set(page, display);
    }
  }
  function subscribe(page: ServerResponse): void {
    page.writeHead(200, { "content-type": "text/event-stream" }).write("retry: 1000\n\n");
    page.on("close", () => lastSent.delete(page));
    lastSent.set(page, "");
    refresh();
  }
  sink.onChange(refresh);
  return { refresh, subscribe };
}

/** One key a request, so that neither the page nor any message ever holds a code. */
function receiveKey(request: IncomingMessage, response: ServerResponse, sink: KeySink): void {
  // A browser names the page behind every POST, and no page can forge that.
  if (request.headers.origin !== `http://${request.headers.host}`) return answer(response, 403);
  if (request.headers["content-length"] !== "1") return answer(response, 400);
  request.once("data", (body: Buffer) => {
    const key = keyOf(body.toString());
    if (key) sink.press(key);
    answer(response, key ? 204 : 400);
  });
}

const answer = (response: ServerResponse, status: number) => void response.writeHead(status).end();

export const panelInput =
  ({ panelPort = USUAL_PORT, panelFrameAncestor = "'none'" }: PanelOptions): KeyInput =>
  async (sink) => {
    const files = await loadFiles();
    const feed = displayFeed(sink);
    const headers = new Map([
      ["content-security-policy", `default-src 'self'; frame-ancestors ${panelFrameAncestor}`],
      ["x-content-type-options", "nosniff"],
      ["cache-control", "no-store"],
    ]);

    const server = createServer((request, response) => {
      response.setHeaders(headers);
      // Any other name is a site that has pointed its own domain at this machine.
      const ownName = /^(127\.0\.0\.1|localhost)(:\d+)?$/.test(request.headers.host ?? "");
      if (!ownName) return answer(response, 403);
      const path = request.url?.split("?")[0];
      if (request.method === "POST" && path === "/key") return receiveKey(request, response, sink);
      if (request.method === "GET" && path === "/display") return feed.subscribe(response);
      const file = request.method === "GET" && files.get(path);
      if (!file) return answer(response, 404);
      response.writeHead(200, { "content-type": file.type }).end(file.content);
    });
    await once(server.listen(panelPort, "127.0.0.1"), "listening").catch((error: unknown) => {
      throw new Error(`The panel cannot listen on port ${panelPort} (${errorCause(error)})`);
    });
    const timer = setInterval(feed.refresh, REFRESH_EVERY);

    return {
      panelUrl: `http://127.0.0.1:${(server.address() as AddressInfo).port}`,
      async close() {
        clearInterval(timer);
        server.close().closeAllConnections();
        await once(server, "close");
      },
    };
  };
