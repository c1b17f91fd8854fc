import type { Reservation } from "@bbac/core";
import type { openHouse } from "./house";
import type { Phone, Sent } from "./phone";

type House = Awaited<ReturnType<typeof openHouse>>;

interface Made {
  phone: Phone;
  id: string;
  /** An edit's note, which is unique, or else `cancel` or `reservation.delete`. */
  what: string;
  /** The host was shown that it failed, or made another change on top of it before it synced. */
  accountedFor: boolean;
}

const doorsOf = (reservation: Reservation) => [reservation.keypadId, ...reservation.extraKeypadIds];

/** Notes what hosts did and saw and what the server did, using none of the engine's own logic. */
export class Witness {
  readonly made: Made[] = [];
  readonly seen = { notices: new Set<string>(), refusals: 0, replays: 0 };
  readonly sentTwice: string[] = [];
  readonly clashes: string[] = [];
  readonly codesBack: string[] = [];
  private readonly applied = new Set<string>();
  private readonly itemIds = new Set<string>();
  private readonly codes = new Map<string, string[]>();
  private readonly wishes = new Map<Phone, Set<string>>();
  private readonly keys = new Set<string>();
  private readonly unusedKeys = new Set<string>();
  private reservations: Reservation[] = [];

  constructor(private readonly house: House) {}

  async change(phone: Phone, id: string, what: string, make: () => Promise<void>) {
    const before = phone.reservation(id);
    await make();
    const shown = before && before.syncState !== "synced" ? before.note : null;
    const builtOn =
      what === "cancel" || what === "reservation.delete" || phone.reservation(id)?.note === what;
    if (shown && builtOn) this.account(phone, id, (it) => it === shown);
    this.made.push({ phone, id, what, accountedFor: false });
    this.lookAt(phone);
  }

  askedToSend(phone: Phone, id: string) {
    this.wishes.set(phone, (this.wishes.get(phone) ?? new Set<string>()).add(id));
  }

  lookAt(phone: Phone) {
    for (const notice of phone.state.notices) {
      this.seen.notices.add(notice.id);
      const lost = notice.lost === "reservation" ? notice.fields.note : notice.lost;
      // A reservation that was not cancelled was plainly not deleted either.
      const told = lost === "cancel" ? [lost, "reservation.delete"] : [lost];
      this.account(phone, notice.target, (it) => told.includes(it));
    }
    for (const { id, note, syncState } of phone.state.reservations) {
      if (syncState === "failed") this.account(phone, id, (it) => it === note);
    }
  }

  /** A new key is good for one message, if the host has asked for one since the last new key. */
  leavesPhone(phone: Phone, { path, headers }: Sent) {
    const key = headers["Idempotency-Key"];
    if (!key || this.keys.has(key)) return;
    this.keys.add(key);
    if (this.wishes.get(phone)?.delete(path.split("/")[2]!)) this.unusedKeys.add(key);
  }

  /** Passes a request on, and sees what it did whether or not the phone will. */
  async watch(request: Sent, forward: () => Promise<Response>) {
    const { sent, call } = this.house.server;
    const sentBefore = sent.length;
    const response = await forward();
    const body = await response.clone().json();

    for (let message = sentBefore; message < sent.length; message++) {
      if (!this.unusedKeys.delete(request.headers["Idempotency-Key"]!)) {
        this.sentTwice.push(request.path);
      }
    }
    if (request.path === "/outbox") {
      for (const [index, { id, status }] of body.results.entries()) {
        if (this.itemIds.has(id)) this.seen.replays++;
        else if (status === 422) this.seen.refusals++;
        else if (status < 300) this.noteApplied(request.body.items[index]);
        this.itemIds.add(id);
      }
      this.reservations = (await call("GET", "/sync")).body.reservations;
      this.findClashes();
    }
    return response;
  }

  /** Changes that the server never took, and that the host was never told of. */
  vanished() {
    const tookEffect = ({ id, what }: Made) => {
      const reservation = this.reservations.find((it) => it.id === id);
      if (what === "cancel") return !reservation || reservation.status === "cancelled";
      return what === "reservation.delete" ? !reservation : this.applied.has(what);
    };
    const lost = this.made.filter((made) => !made.accountedFor && !tookEffect(made));
    return lost.map(({ id, what }) => ({ id, what }));
  }

  private account(phone: Phone, id: string, matches: (what: string) => boolean) {
    for (const made of this.made) {
      if (made.phone === phone && made.id === id && matches(made.what)) made.accountedFor = true;
    }
  }

  private noteApplied({ target, body }: { target: string; body: Partial<Reservation> }) {
    if (!body.accessCode) return;
    this.applied.add(body.note!);
    const codes = this.codes.get(target) ?? [];
    if (codes.at(-1) === body.accessCode) return;
    if (codes.includes(body.accessCode)) this.codesBack.push(target);
    this.codes.set(target, [...codes, body.accessCode]);
  }

  private findClashes() {
    const live = this.reservations.filter(({ status }) => status !== "cancelled");
    for (const [index, a] of live.entries()) {
      for (const b of live.slice(index + 1)) {
        const overlap = a.checkInAt < b.checkOutAt && b.checkInAt < a.checkOutAt;
        const sameDoor = doorsOf(a).some((door) => doorsOf(b).includes(door));
        if (overlap && sameDoor && a.accessCode === b.accessCode) this.clashes.push(a.id);
      }
    }
  }
}
