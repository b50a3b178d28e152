import { nativeError, phone } from './phone';

function requireActivity() {
  if (!phone.hasActivity) throw nativeError('ERR_MISSING_ACTIVITY');
}

function change(values: Partial<typeof phone.window>) {
  requireActivity();
  Object.assign(phone.window, values);
}

export const brightness = {
  isUsingSystemBrightnessAsync: async () => phone.window.brightness === null,
  getBrightnessAsync: async () => phone.window.brightness,
  setBrightnessAsync: async (level: number) => change({ brightness: level }),
  restoreSystemBrightnessAsync: async () => change({ brightness: null }),
};

export const screenOrientation = {
  async lockPlatformAsync(options: { screenOrientationConstantAndroid: number }) {
    change({ orientation: options.screenOrientationConstantAndroid });
  },
  unlockAsync: async () => change({ orientation: -1 }),
};

/** The tags outlive the activity, and only the first one sets the window's flag. */
export const keepAwake = {
  async activateKeepAwakeAsync(tag: string) {
    requireActivity();
    if (phone.keepAwakeTags.size === 0) change({ keptAwake: true });
    phone.keepAwakeTags.add(tag);
  },
  async deactivateKeepAwake(tag: string) {
    requireActivity();
    if (phone.keepAwakeTags.delete(tag) && phone.keepAwakeTags.size === 0)
      change({ keptAwake: false });
  },
};

export const navigationBar = {
  NavigationBar: Object.assign(() => null, {
    setHidden: (hidden: boolean) => phone.hasActivity && change({ navigationBarHidden: hidden }),
    setStyle() {},
  }),
};
