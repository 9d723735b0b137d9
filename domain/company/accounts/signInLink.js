const SIGN_IN_LINK = /\/signin\/?#([0-9a-f]{32})$/;

/** The token sits in the fragment, which a browser sends to no server. */
export const signInLink = (linksUrl, token) => `${linksUrl}/signin/#${token}`;

/** The token of a sign-in link, be it the mail's https one or the app's own; else null. */
export const signInTokenOf = (url) => url.match(SIGN_IN_LINK)?.[1] ?? null;
