import { AccessibilityInfo } from 'react-native';
import { create } from 'zustand';

interface Notice {
  text: string;
  detail?: string;
  onPress?: () => void;
  /** Names what a press does. Such a notice stays longer. */
  action?: string;
  /** For a moment no other replaces it, such as the usual word of success. */
  firm?: boolean;
}

/** The latest notice, which `ToastHost` shows. */
export const useNotice = create<{ notice?: Notice }>(() => ({}));

const FIRM_MS = 2000;
let firmUntil = 0;

/** A short notice. A failure that the person must act on belongs in an InlineError. */
export function toast(text: string, options: Omit<Notice, 'text'> = {}): void {
  if (Date.now() < firmUntil) return;
  if (options.firm) firmUntil = Date.now() + FIRM_MS;
  AccessibilityInfo.announceForAccessibility(text);
  useNotice.setState({ notice: { text, ...options } });
}

/** Takes it away early, unless another has replaced it. */
export function hideToast(text: string): void {
  if (text === useNotice.getState().notice?.text) useNotice.setState({ notice: undefined });
}
