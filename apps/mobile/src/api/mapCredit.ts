import { creditHtml } from '@taillight/theme/mapCredit';
import { z } from 'zod';

const styleSchema = z.object({
  sources: z.record(z.string(), z.object({ attribution: z.string().optional() })),
});

/** What a MapLibre style credits, as plain text: a style writes it in HTML. */
export function creditOf(style: unknown): string {
  return creditHtml(styleSchema.parse(style).sources).replace(/<[^>]*>/g, '');
}
