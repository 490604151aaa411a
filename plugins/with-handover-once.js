const { CodeGenerator, withMainActivity } = require('expo/config-plugins');

const FORGETTING = `    val isRepeated = savedInstanceState != null ||
      (intent.flags and android.content.Intent.FLAG_ACTIVITY_LAUNCHED_FROM_HISTORY) != 0
    if (isRepeated && (intent.scheme == "content" || intent.type != null)) {
      setIntent(android.content.Intent(android.content.Intent.ACTION_MAIN))
    }`;

/**
 * Android repeats an activity's first intent when it restores it or starts it from Recents, so a file that was
 * handed over would be imported again. Only the activity can tell: it hides its saved state from every module.
 */
module.exports = (config) =>
  withMainActivity(config, (mod) => {
    mod.modResults.contents = CodeGenerator.mergeContents({
      src: mod.modResults.contents,
      newSrc: FORGETTING,
      tag: 'handover-once',
      anchor: /super\.onCreate\(/,
      offset: 0,
      comment: '//',
    }).contents;
    return mod;
  });
