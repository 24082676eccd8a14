import { z } from 'zod';

const styleSchema = z.object({
  sources: z.record(z.string(), z.object({ attribution: z.string().optional() })),
});

/** What a MapLibre style credits, as plain text: a style writes it in HTML. */
export function creditOf(style: unknown): string {
  return Object.values(styleSchema.parse(style).sources)
    .flatMap(({ attribution }) => attribution?.replace(/<[^>]*>/g, '') ?? [])
    .join(' · ');
}
