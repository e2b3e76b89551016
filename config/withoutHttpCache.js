const { CodeGenerator, withAppDelegate, withMainApplication } = require('expo/config-plugins');

const TAG = 'without-http-cache';

const inserting = (lines, anchor, offset) => (mod) => {
  const { contents } = CodeGenerator.mergeContents({
    src: mod.modResults.contents,
    newSrc: lines.map((line) => `    ${line}`).join('\n'),
    tag: TAG,
    comment: '    //',
    anchor,
    offset,
  });
  return { ...mod, modResults: { ...mod.modResults, contents } };
};

/**
 * React Native's HTTP cache would keep raw replies on disk, with street addresses, searched names
 * and the key. This empties it at launch, and on iOS turns it off; Android obeys a request header.
 */
module.exports = (config) => {
  const onIos = inserting(
    [
      'URLCache.shared.removeAllCachedResponses()',
      'URLCache.shared = URLCache(memoryCapacity: 0, diskCapacity: 0)',
    ],
    /let delegate = ReactNativeDelegate\(\)/,
    0,
  );
  const onAndroid = inserting(
    ['java.io.File(cacheDir, "http-cache").deleteRecursively()'],
    /super\.onCreate\(\)/,
    1,
  );
  return withMainApplication(withAppDelegate(config, onIos), onAndroid);
};
