/** Milliseconds since the epoch. All of the server's rules read one of these. */
export type Clock = () => number;
