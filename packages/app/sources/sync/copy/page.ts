import { deliverySchema, idSchema, syncPageSchema } from "@bbac/core";
import { z } from "zod";
import { ALL_KINDS, ruleOf } from "../kinds";
import { readableItems } from "../schemas";
import { formerKeypadSchema } from "./head";
import { readRecord } from "./records";

const identified = z.object({ id: idSchema });
const deletedSchema = readableItems(identified.extend({ kind: z.enum(ALL_KINDS) }));
const deliveryIdsSchema = deliverySchema.pick({ id: true, reservationId: true });

/** Reads each item on its own, so that one from a later release costs no other. */
function readList<Item>(list: unknown, read: (sent: unknown) => Item | undefined) {
  const items: Item[] = [];
  const skipped: unknown[] = [];
  for (const sent of [list ?? []].flat()) {
    const item = read(sent);
    if (item) items.push(item);
    else skipped.push(sent);
  }
  return { items, skipped };
}

/** One page of a pull. Lists, kinds and fields that this release does not know are left out. */
export const pageSchema = syncPageSchema
  .pick({ cursor: true, more: true, reset: true, serverTime: true })
  .loose()
  .transform((page) => {
    const lists = ALL_KINDS.map((kind) =>
      readList(page[ruleOf(kind).list], (sent) => readRecord(kind, sent)),
    );
    const former = readList(page.formerKeypads, (sent) => {
      const [keypad, id] = [formerKeypadSchema.safeParse(sent), identified.safeParse(sent)];
      return keypad.data && id.data && ([id.data.id, keypad.data] as const);
    });
    const deliveries = readList(page.deliveries, (sent) => deliverySchema.safeParse(sent).data);
    const skipped = [...lists, former].flatMap((list) => list.skipped);
    return {
      cursor: page.cursor,
      more: page.more,
      reset: page.reset ?? false,
      serverTime: Date.parse(page.serverTime),
      records: lists.flatMap(({ items }) => items),
      unreadable: skipped.flatMap((sent) => identified.safeParse(sent).data?.id ?? []),
      formerKeypads: former.items,
      deliveries: deliveries.items,
      unreadableDeliveries: readableItems(deliveryIdsSchema).parse(deliveries.skipped),
      deleted: deletedSchema.safeParse(page.deleted).data ?? [],
    };
  });
export type Page = z.infer<typeof pageSchema>;

export const idsOn = (page: Page): string[] => [
  ...[...page.records, ...page.deleted].map(({ id }) => id),
  ...[...page.deliveries, ...page.unreadableDeliveries].map(({ reservationId }) => reservationId),
  ...page.unreadable,
];
