/** Sent with every request for a page or a picture. Several sites give their preview tags only to a reader that says it is a bot. */
export const LINK_PREVIEW_USER_AGENT = 'Mozilla/5.0 (compatible; SavedPlaces/1.0; link preview bot)';
