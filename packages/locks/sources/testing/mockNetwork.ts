import { ZwavejsServer } from "@zwave-js/server";
import { MockController } from "@zwave-js/testing";
import getPort from "get-port";
import { once } from "node:events";
import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import {
  createAndStartDriverWithMockPort,
  createDefaultMockControllerBehaviors,
} from "zwave-js/Testing";
import { RadioLock, type NodeKind } from "./mockNode";

const HOST = "127.0.0.1";
const silent = () => {};
const logger = { error: silent, warn: silent, info: silent, debug: silent };

/**
 * The real Z-Wave JS driver and server, on loopback, with a mock radio and a node for each name.
 * The driver gives locks its process's zone, so that is UTC until `stop`.
 */
export async function startMockNetwork<Name extends string>(kinds: Record<Name, NodeKind>) {
  const zone = process.env.TZ;
  process.env.TZ = "UTC";
  const cacheDir = mkdtempSync(join(tmpdir(), "bbac-zwave-"));
  const { driver, mockPort, serial, continueStartup } = await createAndStartDriverWithMockPort({
    storage: { cacheDir },
    attempts: { sendData: 1 },
    features: { softReset: false },
    testingHooks: { loadConfiguration: false, skipFirmwareIdentification: true },
  });
  driver.disableStatistics();
  driver.on("error", silent);
  // The server asks for these. The list of devices is left out, as it is slow and has no mocks.
  await driver.configManager.loadManufacturers();
  const controller = await MockController.create({ mockPort, serial });
  controller.defineBehavior(...createDefaultMockControllerBehaviors());

  const locks = {} as Record<Name, RadioLock>;
  for (const [index, name] of (Object.keys(kinds) as Name[]).entries()) {
    locks[name] = await RadioLock.join(controller, index + 2, kinds[name]);
  }
  const ready = once(driver as never, "all nodes ready");
  continueStartup();
  await ready;

  const port = await getPort({ host: HOST });
  // Discovery would send multicast beyond this machine.
  const options = { host: HOST, port, logger, enableDNSServiceDiscovery: false };
  let server: ZwavejsServer | undefined;
  const startServer = () => (server = new ZwavejsServer(driver, options)).start();
  async function stopServer() {
    await server?.destroy();
    server = undefined;
  }
  await startServer();

  return {
    url: `ws://${HOST}:${port}`,
    locks,
    startServer,
    stopServer,
    async stop() {
      await stopServer();
      await driver.destroy();
      controller.destroy();
      rmSync(cacheDir, { recursive: true, force: true });
      if (zone === undefined) delete process.env.TZ;
      else process.env.TZ = zone;
    },
  };
}
