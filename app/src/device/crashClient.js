import Bugsnag from '@bugsnag/expo';

// Bugsnag listens to NetInfo, and configuring NetInfo later would drop that listener.
import './connection';

export const startCrashClient = async (options) => Bugsnag.start(options);
