import { AccessibilityInfo, Platform } from 'react-native';
import { create } from 'zustand';
import { messageOf } from '../utils/errors';

export interface ToastContent {
  tone: 'news' | 'problem';
  title: string;
  detail?: string;
  /** The id of the record that the toast is about. */
  about?: string;
  onPress?: () => void;
  action?: { label: string; onPress: () => void };
  undo?: () => Promise<void>;
}

/**
 * The toast on screen. The toast library forgets its toast when the host unmounts, and each sheet
 * has its own host, so the content is kept here to survive a sheet opening or closing.
 */
export const useToast = create<{ content: ToastContent | null }>(() => ({
  content: null,
}));

/** The height of what is pinned to the bottom of the front page, such as its tab bar. Toasts stay above it. */
export const useToastFloor = create(() => 0);

/** Shows a toast at once, replacing any toast on screen. */
export function showToast(content: ToastContent): void {
  useToast.setState({ content });
  // On a phone, a screen reader does not read out an alert by itself.
  if (Platform.OS !== 'web')
    AccessibilityInfo.announceForAccessibility(content.title);
}

export function showProblem(error: unknown): void {
  showToast({ tone: 'problem', title: messageOf(error) });
}

export function showNews(title: string): void {
  showToast({ tone: 'news', title });
}

export function endToast(): void {
  useToast.setState({ content: null });
}

/** Hides the toast if it is about this record, which the member has just dealt with. */
export function endToastAbout(id: string): void {
  if (useToast.getState().content?.about === id) endToast();
}

/** Hides a toast about any record, so that a household's news is not left on screen after signing out. */
export function endToastAboutAnyRecord(): void {
  if (useToast.getState().content?.about) endToast();
}
