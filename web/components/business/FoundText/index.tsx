import { splitAtMatches } from '@common/rules/text-matches';

/** Text with the words that a search found marked. */
export function FoundText({ text, query }: { text: string; query: string }) {
  return splitAtMatches(text, query).map((piece, index) =>
    index % 2 === 0 ? (
      piece
    ) : (
      <mark key={index} className="rounded-xs bg-warning-soft font-semibold text-foreground">
        {piece}
      </mark>
    ),
  );
}
