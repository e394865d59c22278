/** How many of a list's items the server draws: enough to fill a screen, since each costs it time. */
export const SERVED_ROWS = { posts: 8, comments: 3 }
