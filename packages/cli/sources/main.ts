import { errorText } from "@bbac/core/protocol";
import { program } from "./program";

// Everything that bbac writes holds door codes or credentials.
process.umask(0o077);

try {
  await program.parseAsync();
} catch (error) {
  console.error(`error: ${errorText(error)}`);
  process.exitCode = 1;
}
// An open standard input would keep the process alive.
process.exit();
