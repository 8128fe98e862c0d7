// Crashlytics has no web client, so the trace stays in the browser.
export const identifyInCrashReports = async () => {};

export const reportCrash = async error => console.warn(error);
