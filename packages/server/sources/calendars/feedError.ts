/** Its message is fit to store and to show the host: it never holds the feed's address. */
export class FeedError extends Error {}
