/** The API serves the browser app. */
export const serverUrl: string = window.location.origin;
