import { z } from 'zod';

/** Raise it, and convert the older form in `decodeStored`, when that form no longer parses. */
const FORMAT_VERSION = 1;

const envelopeSchema = z.object({ version: z.literal(FORMAT_VERSION), value: z.unknown() });

export function encodeStored(value: unknown): string {
  return JSON.stringify({ version: FORMAT_VERSION, value });
}

/** Null for nothing, for damaged text, and for a format that this build does not know. */
export function decodeStored<Value>(schema: z.ZodType<Value>, text: string | null): Value | null {
  if (text === null) return null;
  try {
    return schema.parse(envelopeSchema.parse(JSON.parse(text)).value);
  } catch {
    return null;
  }
}
