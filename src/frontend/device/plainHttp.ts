/** Only a browser withholds what signing in needs. */
export const isOnPlainHttp: boolean = false;
