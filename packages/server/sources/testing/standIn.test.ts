import { expect, it } from "vitest";
import { startStandIn } from "./standIn";

it("leaves no connection behind for the next server on its port", async () => {
  let port = 0;
  for (let restarts = 0; restarts < 5; restarts++) {
    const server = await startStandIn({ port });
    port = Number(new URL(server.url).port);
    const health = () => fetch(`${server.url}/health`).then((reply) => reply.json());
    await Promise.all([health(), health(), health()]);
    await server.close();
    // A request on a connection that was left over fails with "other side closed" instead.
    await expect(health()).rejects.toMatchObject({ cause: { code: "ECONNREFUSED" } });
  }
});
