import { propertyPutSchema, propertySchema } from "@bbac/core";
import { refusedWrite, type Api } from "../http/api";
import type { Store } from "../store/store";
import { putProperty } from "./property";

export function propertyRoutes(app: Api, store: Store): void {
  const schema = {
    summary: "Change the property's settings",
    body: propertyPutSchema,
    response: { 200: propertySchema, ...refusedWrite(propertySchema) },
  };
  app.put("/property", { schema }, ({ propertyId, body }) =>
    store.write(propertyId, (transaction) => putProperty(transaction, body)),
  );
}
