import { z } from "zod";

/** How one kind of value is kept on the device: as `{ version, data }`. */
export type StoredFormat<Value, Data = Value> = {
  encode(data: Data): string;
  /** Null when the text is damaged, or of a version that this release does not know. */
  decode(text: string): Value | null;
};

/** Turns the data of one version into that of the next. The last schema checks the result. */
// oxlint-disable-next-line typescript/no-explicit-any -- each names its own old shape
type Migration = (data: any) => unknown;

/** `migrations[n]` upgrades version `n`. A new field with a default in the schema needs none. */
export function storedFormat<Value, Data>(
  version: number,
  dataSchema: z.ZodType<Value, Data>,
  migrations: Record<number, Migration> = {},
): StoredFormat<Value, Data> {
  const storedSchema = z.object({ version: z.int().min(1).max(version), data: z.unknown() });
  return {
    encode: (data) => JSON.stringify({ version, data }),
    decode(text) {
      try {
        let { version: from, data } = storedSchema.parse(JSON.parse(text));
        for (; from < version; from++) data = migrations[from]!(data);
        return dataSchema.parse(data);
      } catch {
        return null;
      }
    },
  };
}
