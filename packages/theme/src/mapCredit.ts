type Source = object & { attribution?: string };

/** What a MapLibre style's sources ask to be credited with, as HTML. */
export function creditHtml(sources: Record<string, Source>): string {
  return Object.values(sources)
    .flatMap(({ attribution }) => attribution ?? [])
    .join(' · ');
}
