/** An address may hold brackets or a `$`, which a shell would act on. */
const quoted = (word: string): string =>
  /^[\w./:-]+$/.test(word) ? word : `'${word.replaceAll("'", "'\\''")}'`;

/** Where docs/door.md keeps a controller's data. */
export const DOOR_FOLDER = "/var/lib/bbac-door";

export const pairingCommand = (serverUrl: string, code: string): string =>
  `bbac pair --data ${DOOR_FOLDER} --server ${quoted(serverUrl)} --code ${quoted(code)}`;

/** It needs no parts: codes are typed at the terminal, and no lock is driven. */
export const trialDoorCommand = (dataDir = DOOR_FOLDER): string =>
  `bbac door --data ${quoted(dataDir)} --input stdin --strike none`;
