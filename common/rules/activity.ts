/** How often an open tab tells the server that it is there. */
export const PING_MINUTES = 5;
