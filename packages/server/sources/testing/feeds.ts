import { once } from "node:events";
import { createServer, type ServerResponse } from "node:http";
import type { AddressInfo } from "node:net";

export interface SampleEvent {
  uid: string;
  from: string;
  until: string;
  summary?: string;
  link?: string;
}

export const calendarOf = (...lines: string[]) =>
  ["BEGIN:VCALENDAR", "VERSION:2.0", ...lines, "END:VCALENDAR", ""].join("\r\n");

export const vevent = (...lines: string[]) => ["BEGIN:VEVENT", ...lines, "END:VEVENT"].join("\r\n");

/** All-day events, as the platforms write them. */
export const feedOf = (events: readonly SampleEvent[]) =>
  calendarOf(
    ...events.map(({ uid, from, until, summary = "Reserved", link }) =>
      vevent(
        `UID:${uid}`,
        `DTSTART;VALUE=DATE:${from.replaceAll("-", "")}`,
        `DTEND;VALUE=DATE:${until.replaceAll("-", "")}`,
        `SUMMARY:${summary}`,
        ...(link
          ? [`DESCRIPTION:Reservation URL: ${link}\\nPhone Number (Last 4 Digits): 5678`]
          : []),
      ),
    ),
  );

type Reply = string | Buffer | ((response: ServerResponse) => void);

/** Serves feeds on loopback. `serve` sets what a name answers, and gives its address. */
export async function startFeedServer(host = "127.0.0.1") {
  const replies = new Map<string, Reply>();
  const asked: string[] = [];
  const server = createServer(({ url = "" }, response) => {
    asked.push(url);
    const reply = replies.get(url) ?? ((it) => it.writeHead(404).end());
    if (typeof reply === "function") reply(response);
    else response.end(reply);
  });
  await once(server.listen(0, host), "listening");
  const { port } = server.address() as AddressInfo;
  return {
    asked,
    serve(name: string, reply: Reply) {
      replies.set(`/${name}.ics?s=hunter2`, reply);
      return `http://${host}:${port}/${name}.ics?s=hunter2`;
    },
    async close() {
      server.close().closeAllConnections();
      await once(server, "close");
    },
  };
}
