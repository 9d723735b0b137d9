// Tokens sit in the fragment, which a browser sends to no server and in no referrer.

export const guestLink = (linksUrl, trackToken) => `${linksUrl}/#/guest/${trackToken}`;

/** With a `date`, the page opens on that day until it has come. */
export const agencyLink = (linksUrl, viewToken, date) =>
  `${linksUrl}/#/agency/${viewToken}${date ? `/${date}` : ''}`;
