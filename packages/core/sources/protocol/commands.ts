/** An address may hold brackets or a `$`, which a shell would act on. */
const quoted = (word: string): string =>
  /^[\w./:-]+$/.test(word) ? word : `'${word.replaceAll("'", "'\\''")}'`;

/** Where docs/door.md keeps a controller's data. */
export const DOOR_FOLDER = "/var/lib/bbac-door";

export const pairingCommand = (serverUrl: string, code: string): string =>
  `bbac pair --data ${DOOR_FOLDER} --server ${quoted(serverUrl)} --code ${quoted(code)}`;

/** As docs/locks.md sets a bridge up. */
export const LOCKS_FOLDER = "/var/lib/bbac-locks";
const BRIDGE = `--data ${LOCKS_FOLDER} --zwave ws://127.0.0.1:3000`;

/** It ends where the installer types the lock's node. */
export const lockPairingCommand = (serverUrl: string, code: string): string =>
  `bbac lock pair ${BRIDGE} --server ${quoted(serverUrl)} --code ${quoted(code)} --node `;

export const BRIDGE_COMMAND = `bbac lock run ${BRIDGE}`;

/** It needs no parts: codes are typed at the terminal, and no lock is driven. */
export const trialDoorCommand = (dataDir = DOOR_FOLDER): string =>
  `bbac door --data ${quoted(dataDir)} --input stdin --strike none`;
