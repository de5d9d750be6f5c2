// A page cannot schedule a notification without a push server, so it rings only while it is open.
export const whatIsMissing = async () => 'nativeApp';

export async function askFor() {}

export async function matchAlarms() {}

export const hasNotified = async () => false;
