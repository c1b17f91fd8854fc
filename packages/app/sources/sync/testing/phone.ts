import { randomUUID } from "node:crypto";
import { openEngine, type EngineOptions, type OpenEngine } from "../engine";
import { LocalData } from "../LocalData";
import { memoryStorage } from "./memoryStorage";

export const HOST_ID = "00000000-0000-4000-8000-000000000001";

export interface Sent {
  path: string;
  // eslint-disable-next-line @typescript-eslint/no-explicit-any -- each test knows what it sent
  body: any;
  headers: Record<string, string>;
}

/** Stands between a phone and the server. `forward` passes the request on. */
export type Link = (request: Sent, forward: () => Promise<Response>) => Promise<Response>;

const online: Link = (_, forward) => forward();

export const offline: Link = () => Promise.reject(new TypeError("Network request failed"));

export const only =
  (path: RegExp, link: Link): Link =>
  (request, forward) =>
    path.test(request.path) ? link(request, forward) : forward();

export const losingReplies: Link = async (request, forward) => {
  await (await forward()).text();
  return offline(request, forward);
};

/** Changes the server's replies on these paths, as a later release of it might. */
export const rewriting = (path: RegExp, change: (body: Sent["body"]) => void): Link =>
  only(path, async (_, forward) => {
    const response = await forward();
    const body = await response.json();
    change(body);
    return Response.json(body, { status: response.status });
  });

/** The real engine, on storage that outlives it and a network that a test can spoil. */
export async function openPhone(
  server: { url: string; token: string },
  options: Partial<EngineOptions> = {},
  storage = memoryStorage(),
) {
  let { token } = server;
  const open = (): Promise<OpenEngine> =>
    openEngine({
      storage,
      hostId: HOST_ID,
      serverUrl: server.url,
      token,
      deviceTime: Date.now,
      newId: randomUUID,
      report: (code) => phone.reports.push(code),
      onUnauthorized: () => phone.unauthorized++,
      fetch(url, init) {
        const request = {
          path: url.slice(url.indexOf("/", "https://".length)),
          body: init.body && JSON.parse(init.body as string),
          headers: init.headers as Record<string, string>,
        };
        phone.requests.push(request);
        return phone.link(request, () => fetch(url, init));
      },
      ...options,
    });

  const phone = {
    storage,
    link: online,
    requests: [] as Sent[],
    reports: [] as string[],
    unauthorized: 0,
    engine: null as unknown as OpenEngine,
    get state() {
      return phone.engine.state.getState();
    },
    reservation: (id: string) =>
      phone.state.reservations.find((reservation) => reservation.id === id)!,
    keypad: (id: string) => phone.state.keypads.find((keypad) => keypad.id === id)!,
    /** Saves some fields of a stay as it is shown. */
    edit(id: string, fields: object, send = false) {
      const reservation = phone.reservation(id);
      return phone.engine.saveReservation(
        id,
        { ...reservation, ...fields },
        { basedOn: reservation.version, send },
      );
    },
    async sync(link = online) {
      phone.link = link;
      await phone.engine.sync();
      phone.link = online;
    },
    signInAgain(newToken: string) {
      token = newToken;
      return phone.restart();
    },
    async signOutAndIn() {
      await phone.engine.close();
      const others = { deviceTime: Date.now, newId: randomUUID, report: () => {} };
      await (await LocalData.open({ storage, hostId: HOST_ID, ...others })).forget();
      phone.engine = await open();
    },
    async restart() {
      await phone.engine.close();
      storage.writesLeft = Infinity;
      phone.engine = await open();
    },
  };
  phone.engine = await open();
  return phone;
}

export type Phone = Awaited<ReturnType<typeof openPhone>>;
