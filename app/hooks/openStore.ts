import { launch, yieldToOtherTab } from '../data/actions/launch';
import { claimStorage } from '../lib/otherTabs';
import { store } from './store';

let releaseStorage: (() => void) | undefined;

/** Reads the device's data: once as the app starts, and again after a halt. */
export function openStore(): Promise<void> {
  releaseStorage?.();
  releaseStorage = claimStorage(() => yieldToOtherTab(store));
  return launch(store);
}
