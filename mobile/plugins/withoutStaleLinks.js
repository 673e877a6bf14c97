const { withMainActivity } = require('expo/config-plugins');

const CREATE = '    super.onCreate(null)';

const FORGET_LINK = `    val fromRecents = (intent.flags and android.content.Intent.FLAG_ACTIVITY_LAUNCHED_FROM_HISTORY) != 0
    if (fromRecents) intent.data = null
`;

/**
 * From Recents, Android starts the app with the link that first opened it. JavaScript cannot tell that from
 * a second tap on the same invite, so the activity drops it.
 */
module.exports = (config) =>
  withMainActivity(config, (mod) => {
    const { contents } = mod.modResults;
    if (contents.includes(FORGET_LINK)) return mod;
    if (!contents.includes(CREATE)) throw new Error(`MainActivity no longer calls ${CREATE.trim()}.`);
    mod.modResults.contents = contents.replace(CREATE, FORGET_LINK + CREATE);
    return mod;
  });
