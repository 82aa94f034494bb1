import { InteractionManager } from 'react-native';

const FRAME_MS = 16;

/**
 * With no deadline, a list draws further rows only once the browser says that it is idle. Chromium
 * sometimes never does, and the list then ends at its first rows.
 */
export function scheduleListsOnTimers(): void {
  InteractionManager.setDeadline(FRAME_MS);
}
