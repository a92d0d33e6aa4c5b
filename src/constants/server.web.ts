/** In a browser, the server is the one that served the app. */
export const BUILT_IN_SERVER: string | undefined = window.location.origin;

export const SUGGESTED_SERVER: string = '';
