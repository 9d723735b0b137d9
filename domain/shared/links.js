// Tokens sit in the fragment, which a browser sends to no server and in no referrer.

export const guestLink = (linksUrl, trackToken) => `${linksUrl}/#/guest/${trackToken}`;

export const agencyLink = (linksUrl, viewToken) => `${linksUrl}/#/agency/${viewToken}`;
