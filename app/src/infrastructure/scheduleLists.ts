/** A phone's lists draw further rows on a timer, so there is nothing to set. */
export function scheduleListsOnTimers(): void {}
