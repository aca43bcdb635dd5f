import { SECOND } from '@household/core/models/time';
import { AccessibilityInfo, Platform } from 'react-native';
import { create } from 'zustand';
import pLimit from 'p-limit';
import { messageOf } from '../utils/errors';

const SHOWN_FOR = 5 * SECOND;
/** Long enough to read, before the next in line replaces it. */
const SHOWN_AT_LEAST = 1.5 * SECOND;
const RECHECK_MS = 100;

export interface ToastContent {
  tone: 'news' | 'problem';
  title: string;
  detail?: string;
  /** The id of the record that it tells of. */
  about?: string;
  onPress?: () => void;
  action?: { label: string; onPress: () => void };
  undo?: () => Promise<void>;
}

/** What answers the member's own tap does not queue behind news of records. */
const newsInTurn = pLimit(1);
const answersInTurn = pLimit(1);
let passing: { since: number; timer: ReturnType<typeof setTimeout> } | null =
  null;

/** Kept outside its host, so that a toast outlives a sheet that opens or closes beneath it. */
export const useToast = create<{ content: ToastContent | null }>(() => ({
  content: null,
}));

/** How far up the page in front has its tab bar and pinned buttons, which a toast stays clear of. */
export const useToastFloor = create(() => 0);

function display(content: ToastContent | null): void {
  useToast.setState({ content });
  // On a phone, a screen reader does not read out an alert by itself.
  if (content && Platform.OS !== 'web')
    AccessibilityInfo.announceForAccessibility(content.title);
}

export function endToast(): void {
  clearTimeout(passing?.timer);
  passing = null;
  display(null);
}

/** Ends the toast about a record that has been dealt with. */
export function endToastAbout(id: string): void {
  if (useToast.getState().content?.about === id) endToast();
}

/** A household's news does not stay up once it has closed. */
export function endToastAboutAnyRecord(): void {
  if (useToast.getState().content?.about) endToast();
}

/** News never replaces a button that a finger may be on its way to. */
function mustWait(content: ToastContent): boolean {
  if (!passing) return false;
  const shown = useToast.getState().content;
  if (content.about && (shown?.action || shown?.undo)) return true;
  return Date.now() - passing.since < SHOWN_AT_LEAST;
}

/** Shows a toast when its turn comes, if `wanted` still holds then. Gives whether it was shown. */
export function showToast(
  content: ToastContent,
  wanted: () => boolean = () => true,
): Promise<boolean> {
  const oneAtATime = content.about ? newsInTurn : answersInTurn;
  return oneAtATime(async () => {
    while (mustWait(content)) {
      await new Promise(resolve => {
        setTimeout(resolve, RECHECK_MS);
      });
    }
    if (!wanted()) return false;
    clearTimeout(passing?.timer);
    passing = { since: Date.now(), timer: setTimeout(endToast, SHOWN_FOR) };
    display(content);
    return true;
  });
}

export function showProblem(error: unknown): void {
  void showToast({ tone: 'problem', title: messageOf(error) });
}

export function showNews(title: string): void {
  void showToast({ tone: 'news', title });
}
