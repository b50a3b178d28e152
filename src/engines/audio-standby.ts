let holders = 0;

/** Says that the viewer is about to change the sound, so that a slow starter can get ready. */
export const audioStandby = {
  get isOn(): boolean {
    return holders > 0;
  },

  /** Returns the function that lets go. */
  hold(): () => void {
    holders += 1;
    return () => void (holders -= 1);
  },
};
