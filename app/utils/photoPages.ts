import { MAX_IMAGE_EDGE } from '@household/core/models/limits';
import type { Size } from './pickedFileTypes';

/** A picture more than this many times as tall as it is wide, such as a scrolling screenshot, would be unreadable if shrunk whole. */
const TALLEST_WHOLE = 3;
/** Keeps the pages of a very large picture in the shape of a sheet of paper. */
const WIDEST_PAGE = 1448;
/** How many pixels each page repeats from the page before, so that a line of text at the cut is whole on one of them. */
const OVERLAP = 96;

export interface PhotoPage {
  /** The part of the original picture that the page shows. */
  crop: Size & { originX: number; originY: number };
  /** The size to store the page at. */
  size: Size;
}

/** Lays out a picture as files of at most 2048 px a side. A long picture is cut into pages, and any other is shrunk whole. */
export function pagesOf({ width, height }: Size): PhotoPage[] {
  const isLong = height > width * TALLEST_WHOLE;
  const scale = Math.min(
    1,
    isLong ? WIDEST_PAGE / width : MAX_IMAGE_EDGE / Math.max(width, height),
  );
  const scaled = (edge: number): number =>
    Math.max(1, Math.round(edge * scale));
  const overlap = Math.round(OVERLAP / scale);
  const longestStep = Math.floor(MAX_IMAGE_EDGE / scale) - overlap;
  const count = isLong
    ? Math.max(1, Math.ceil((height - overlap) / longestStep))
    : 1;
  const topOf = (page: number): number =>
    Math.round((page * (height - overlap)) / count);

  return Array.from({ length: count }, (_, page) => {
    const pageHeight = topOf(page + 1) + overlap - topOf(page);
    return {
      crop: { originX: 0, originY: topOf(page), width, height: pageHeight },
      size: { width: scaled(width), height: scaled(pageHeight) },
    };
  });
}
