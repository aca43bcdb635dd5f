import { escape } from 'es-toolkit/string/escape';

export interface Markup {
  source: string;
}

type Piece = Markup | string | false | null | readonly Piece[];

function sourceOf(piece: Piece | undefined): string {
  if (!piece) return '';
  if (typeof piece === 'string') return escape(piece);
  return 'source' in piece ? piece.source : piece.map(sourceOf).join('');
}

/** A template tag for HTML. Interpolated strings are escaped, and nested `Markup` is not. */
export function markup(
  parts: TemplateStringsArray,
  ...pieces: Piece[]
): Markup {
  return {
    source: parts.map((part, index) => part + sourceOf(pieces[index])).join(''),
  };
}
