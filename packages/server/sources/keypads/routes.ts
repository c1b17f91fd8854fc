import { keypadPutSchema, keypadSchema } from "@bbac/core";
import { idParams, noContent, refusedWrite, versionQuery, type Api } from "../http/api";
import type { Store } from "../store/store";
import { deleteKeypad, putKeypad } from "./writes";

export function keypadRoutes(app: Api, store: Store): void {
  const put = {
    summary: "Create a keypad (version 0) or edit it",
    params: idParams,
    body: keypadPutSchema,
    response: { 200: keypadSchema, 201: keypadSchema, ...refusedWrite(keypadSchema) },
  };
  app.put("/keypads/:id", { schema: put }, async ({ propertyId, params, body }, reply) => {
    const keypad = await store.write(propertyId, (transaction) =>
      putKeypad(transaction, params.id, body),
    );
    return reply.code(keypad.version === 1 ? 201 : 200).send(keypad);
  });

  const remove = {
    summary:
      "Delete a keypad that has no upcoming or active reservation, and retire its controller",
    description: "It is taken off its staff codes. If it is one's only door, it is not deleted.",
    params: idParams,
    querystring: versionQuery,
    response: { 204: noContent, ...refusedWrite(keypadSchema) },
  };
  app.delete("/keypads/:id", { schema: remove }, async ({ propertyId, params, query }, reply) => {
    await store.write(propertyId, (transaction) =>
      deleteKeypad(transaction, params.id, query.version),
    );
    return reply.code(204).send();
  });
}
