/** Query options of a screen whose data devices change. */
export const LIVE_REFRESH = { pollingInterval: 10_000, skipPollingIfUnfocused: true };
