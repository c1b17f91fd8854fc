import { backupDatabase, markRestored } from "@bbac/server";

export async function backup(file: string, { data }: { data: string }): Promise<void> {
  await backupDatabase({ dataDir: data, env: process.env }, file);
  console.log(`Backed up to ${file}`);
}

export async function restored({ data }: { data: string }): Promise<void> {
  await markRestored({ dataDir: data, env: process.env });
  console.log(
    "Every sign-in is ended, and each door is held until its host releases it in the app",
  );
}
