// Stands in for node:stream. The GPX reader's decoder imports it for a class that the app does not use.
export class Transform {}
