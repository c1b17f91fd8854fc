import { z } from "zod";

/** The command classes that the bridge knows. */
export const CLASS = {
  schedule: 78,
  doorLock: 98,
  userCode: 99,
  configuration: 112,
  notification: 113,
  battery: 128,
  userCredential: 131,
  time: 138,
  timeParameters: 139,
} as const;

const valueSchema = z.object({
  commandClass: z.number(),
  property: z.unknown(),
  metadata: z.object({ label: z.string().optional() }).optional(),
});

/** Keeps the little that is needed of the server's account of a node, and none of its codes. */
export const nodeSchema = z
  .object({
    nodeId: z.number(),
    interviewStage: z.unknown().optional(),
    isListening: z.boolean().optional(),
    isFrequentListening: z.union([z.boolean(), z.string()]).optional(),
    manufacturerId: z.number().optional(),
    productType: z.number().optional(),
    productId: z.number().optional(),
    deviceConfig: z.object({ manufacturer: z.string(), label: z.string() }).optional(),
    endpoints: z.array(
      z.object({
        index: z.number(),
        commandClasses: z.array(z.object({ id: z.number(), version: z.number() })),
      }),
    ),
    values: z.array(valueSchema),
  })
  .transform(({ nodeId, deviceConfig, endpoints, values, ...node }) => {
    const product = [node.manufacturerId, node.productType, node.productId]
      .map((id) => (id ?? 0).toString(16).padStart(4, "0"))
      .join(":");
    const classes = endpoints.find(({ index }) => index === 0)?.commandClasses ?? [];
    const lengthSetting = values.find(
      ({ commandClass, metadata }) =>
        commandClass === CLASS.configuration && /(pin|code) length/i.test(metadata?.label ?? ""),
    );
    return {
      nodeId,
      product,
      model: deviceConfig ? `${deviceConfig.manufacturer} ${deviceConfig.label}` : product,
      interviewed: node.interviewStage === "Complete",
      sleeps: !node.isListening && !node.isFrequentListening,
      versions: new Map(classes.map(({ id, version }) => [id, version])),
      /** The setting that holds the one code length of a lock such as a Schlage. */
      lengthParameter: lengthSetting ? Number(lengthSetting.property) : null,
    };
  });
export type ZwaveNode = z.infer<typeof nodeSchema>;
