import { findProgram } from "@bbac/core/testing";
import { execFileSync } from "node:child_process";
import { readFileSync } from "node:fs";
import { join } from "node:path";
import { scratchFolder } from "./scratch";

export const openssl = findProgram("openssl");

/** A self-signed certificate for loopback, in both of its IPv4 spellings. */
export function makeCertificate() {
  const cwd = scratchFolder();
  const request = "req -x509 -newkey rsa:2048 -nodes -keyout key -out cert -subj /CN=test";
  const names = "subjectAltName=IP:127.0.0.1,IP:::ffff:127.0.0.1";
  execFileSync(openssl!, [...request.split(" "), "-addext", names], { cwd, stdio: "ignore" });
  const [certFile, keyFile] = [join(cwd, "cert"), join(cwd, "key")];
  return { certFile, keyFile, cert: readFileSync(certFile), key: readFileSync(keyFile) };
}
