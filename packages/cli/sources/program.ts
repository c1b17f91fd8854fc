import { oneLine } from "@bbac/core/protocol";
import { Command, InvalidArgumentError, Option } from "commander";
import { description, version } from "../../../package.json";

// Each command is loaded when it runs, so that a door never holds the server in memory.

function port(typed: string): number {
  if (!/^\d+$/.test(typed.trim()) || Number(typed) > 65535) {
    throw new InvalidArgumentError("Use a number from 0 to 65535.");
  }
  return Number(typed);
}

/** An unset shell variable arrives as "", which would mean this folder, or every interface. */
function filled(typed: string): string {
  if (!typed.trim()) throw new InvalidArgumentError("It is empty.");
  return typed;
}

function nodeNumber(typed: string): number {
  if (!/^0*[1-9]\d{0,3}$/.test(typed.trim())) {
    throw new InvalidArgumentError("Use a node's number from bbac lock list.");
  }
  return Number(typed);
}

function slotRange(typed: string): { first: number; last: number } {
  const [, first = 0, last = 0] = (/^\s*(\d+)\s*[-–]\s*(\d+)\s*$/.exec(typed) ?? []).map(Number);
  if (first < 1 || last < first) throw new InvalidArgumentError("Use a range such as 11-30.");
  return { first, last };
}

const collect = (typed: string, earlier: string[] = []) => [...earlier, filled(typed)];

const required = (flags: string, help: string) =>
  new Option(flags, help).argParser(filled).makeOptionMandatory();

const serverData = () => required("--data <DIR>", "the server's data folder");
const doorData = () => required("--data <DIR>", "the controller's data folder");
const email = () => required("--email <E>", "the address with which the host signs in");
const server = () =>
  required("--server <URL>", "the server's address; https, unless it is on loopback");
const pairingCode = () =>
  required("--code <CODE>", "the pairing code from the keypad's screen in the app");
const json = () => new Option("--json", "print each event as one line of JSON").default(false);
const rtc = () =>
  new Option("--rtc", "believe this machine's battery-backed clock chip").default(false);

export const program = new Command("bbac")
  .description(description)
  .version(version)
  .configureOutput({ outputError: (text, write) => write(`${oneLine(text)}\n`) });

program
  .command("demo")
  .description("try it all on this machine: the app, a keypad on screen and a guest's inbox")
  .option("--data <DIR>", "the demo's data folder", filled, ".demo")
  .option("--port <N>", "the app's port (default: 8080, or a free one if that is taken)", port)
  .option("--sample", "fill a new demo with six rooms and some weeks of reservations", false)
  .action(async (options) => (await import("./commands/demo")).demo(options));

program
  .command("serve")
  .description("run the backend and the web app")
  .addOption(serverData())
  .option("--port <N>", "the port to listen on; 0 picks a free one", port, 8080)
  .option("--host <H>", "the address to listen on", filled, "127.0.0.1")
  .option("--tls-cert <F>", "the certificate chain, as a PEM file", filled)
  .option("--tls-key <F>", "its private key, as a PEM file", filled)
  .option("--behind-proxy", "a proxy in front of this server does the TLS", false)
  .option("--private-calendars", "also read calendars on private addresses and plain HTTP", false)
  .addOption(rtc())
  .addHelpText(
    "after",
    `
Beyond loopback it needs the two TLS files, or --behind-proxy.

Environment:
  DATABASE_URL       PostgreSQL, in place of the embedded database
  SMTP_URL           the mail server, such as smtps://user:password@mail.example.com
  MAIL_FROM          the sender of the guests' mail
  SMS_URL            the HTTP gateway that sends SMS
  SMS_FORMAT         json (the default), form or query
  SMS_BODY           its fields, by default {"to":"{to}","text":"{text}"}
  SMS_AUTHORIZATION  its Authorization header
  SMS_HEADERS        further headers, as a JSON object
  SMS_ID_PATH        where its JSON reply has the message's id
  SMS_OK_PATTERN     a regular expression that a good reply matches`,
  )
  .action(async (options) => (await import("./commands/serve")).serve(options));

const host = program.command("host").description("manage who can sign in");

const PASSWORD_HELP = "\nThe password comes from a prompt, or from the first line of piped input.";

host
  .command("add")
  .description("create a host")
  .addOption(serverData())
  .addOption(email())
  .addHelpText("after", PASSWORD_HELP)
  .action(async (options) => (await import("./commands/host")).add(options));

host
  .command("password")
  .description("set a host's password, and end their sign-ins")
  .addOption(serverData())
  .addOption(email())
  .addHelpText("after", PASSWORD_HELP)
  .action(async (options) => (await import("./commands/host")).changePassword(options));

program
  .command("backup")
  .description("copy the embedded database, also while the server runs")
  .addOption(serverData())
  .argument("<FILE>", "the copy to create", filled)
  .addHelpText("after", "\nTo restore, serve a new folder that holds the copy as bbac.db.")
  .action(async (file, options) => (await import("./commands/backup")).backup(file, options));

program
  .command("restored")
  .description("make a database that was restored by other means safe to serve")
  .addOption(serverData())
  .addHelpText(
    "after",
    "\nIt ends all sign-ins, and holds each door until the host releases it.\nA copy from bbac backup needs none of this.",
  )
  .action(async (options) => (await import("./commands/backup")).restored(options));

program
  .command("pair")
  .description("pair this controller with a keypad in the app")
  .addOption(doorData())
  .addOption(server())
  .addOption(pairingCode())
  .action(async (options) => (await import("./commands/pair")).pairDoor(options));

program
  .command("door")
  .description("run the keypad controller")
  .addOption(doorData())
  .addOption(required("--input <I>", "stdin, panel, evdev:PATH or serial:PATH"))
  .addOption(required("--strike <S>", "none, led:DIR, or an http(s) address to fetch to unlock"))
  .option("--signal <S>", "led:DIR, the keypad's light or buzzer; give it twice for both", collect)
  .option("--panel-port <N>", "the on-screen panel's port on loopback (default: 8090)", port)
  .addOption(rtc())
  .addOption(json())
  .action(async (options) => (await import("./commands/door")).door(options));

program
  .command("keys")
  .description("print the bytes that a keypad sends and the keys read from them; opens nothing")
  .addOption(required("--input <I>", "stdin, evdev:PATH or serial:PATH, as for bbac door"))
  .action(async (options) => (await import("./commands/keys")).keys(options));

const lock = program.command("lock").description("run Z-Wave keypad locks");

const bridgeData = () => required("--data <DIR>", "the bridge's data folder");
const zwave = () => required("--zwave <URL>", "the Z-Wave JS server: ws:// on loopback, or wss://");
const node = () => required("--node <N>", "the lock's node number").argParser(nodeNumber);

lock
  .command("list")
  .description("list the locks on a Z-Wave JS server")
  .addOption(zwave())
  .action(async (options) => (await import("./commands/lock")).list(options));

lock
  .command("pair")
  .description("pair one lock with a keypad in the app")
  .addOption(bridgeData())
  .addOption(server())
  .addOption(pairingCode())
  .addOption(zwave())
  .addOption(node())
  .option("--slots <A-B>", "the only slots that the bridge may use (default: all)", slotRange)
  .action(async (options) => (await import("./commands/lock")).pair(options));

lock
  .command("test")
  .description("find out, standing at a lock, whether it keeps to a code's times by itself")
  .addOption(bridgeData())
  .addOption(zwave())
  .addOption(node())
  .action(async (options) => (await import("./commands/lock")).test(options));

lock
  .command("run")
  .description("run the bridge, for every lock in the folder")
  .addOption(bridgeData())
  .addOption(zwave())
  .addOption(rtc())
  .addOption(json())
  .action(async (options) => (await import("./commands/lock")).run(options));
