import { Autolinker } from 'autolinker';

export interface TextPiece {
  /** The index at which this piece starts in the whole text. */
  start: number;
  text: string;
  address?: string;
}

/** Only these URL schemes become links, because others could start any app on the phone. */
const OPENABLE = /^(https?|tel|mailto):/i;

/** Cuts text at its web addresses, phone numbers and email addresses. Joined, the pieces are the text again. */
export function splitAtLinks(text: string): TextPiece[] {
  const pieces: TextPiece[] = [];
  let done = 0;
  const cutAt = (end: number, address?: string): void => {
    if (end > done)
      pieces.push({ start: done, text: text.slice(done, end), address });
    done = end;
  };
  // Autolinker skips whatever looks like an HTML tag, so angle brackets are hidden from it.
  Autolinker.parse(text.replace(/[<>]/g, ' '))
    .filter(link => OPENABLE.test(link.getAnchorHref()))
    .forEach(link => {
      cutAt(link.getOffset());
      cutAt(done + link.getMatchedText().length, link.getAnchorHref());
    });
  cutAt(text.length);
  return pieces;
}

/** The `tel:` address of the first number in a phone field. An extension or a remark after it is not dialled. */
export function callAddress(phone: string): string | null {
  const [number = ''] =
    /\+?\(?\d[\d\s()./\p{Pd}]*/u.exec(phone.normalize('NFKC')) ?? [];
  // Drop the "(0)" of a number like "+44 (0)20": it is dialled only from inside the country.
  const digits = number
    .replace(/^(\+\d+\s*)\(0\)/, '$1')
    .replace(/[^\d+]/g, '');
  return digits.length >= 3 ? `tel:${digits}` : null;
}
