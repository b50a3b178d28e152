import { CodeGenerator, withAppBuildGradle, type ConfigPlugin } from 'expo/config-plugins';

// The property holds `buildArchs`, or the connected phone's ABI in a development build.
const SPLITS = `\
    splits {
        abi {
            enable true
            reset()
            include(*findProperty('reactNativeArchitectures').tokenize(','))
        }
    }`;

/** One APK for each ABI, so that a phone does not carry a second copy of libVLC. */
const withAbiSplits: ConfigPlugin = (config) =>
  withAppBuildGradle(config, (mod) => {
    mod.modResults.contents = CodeGenerator.mergeContents({
      tag: 'abi-splits',
      src: mod.modResults.contents,
      newSrc: SPLITS,
      anchor: /^android \{/,
      offset: 1,
      comment: '    //',
    }).contents;
    return mod;
  });

export default withAbiSplits;
