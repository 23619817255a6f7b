/** Anywhere but on https or localhost, a browser withholds the cryptography that signing in needs. */
export const isOnPlainHttp: boolean = !window.isSecureContext;
