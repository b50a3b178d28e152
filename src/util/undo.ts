/** Takes back one action, and keeps whatever else has changed since. */
export type Undo = () => void;
