const { withMainActivity } = require("expo/config-plugins");

const ON_CREATE = "  override fun onCreate(savedInstanceState: Bundle?) {\n";
const WITH_FRESH_LINKS = `  override fun onNewIntent(intent: android.content.Intent) {
    setIntent(intent)
    super.onNewIntent(intent)
  }

${ON_CREATE}    val isFromRecents = (intent.flags and android.content.Intent.FLAG_ACTIVITY_LAUNCHED_FROM_HISTORY) != 0
    if (savedInstanceState != null || isFromRecents) intent.setData(null)
`;

/**
 * React Native reads the starting link from the activity's intent. Android brings back a reclaimed
 * activity with the intent that first started it, and hands over the new one before JavaScript
 * listens. So the activity forgets the old link, and keeps the new one.
 */
module.exports = (config) =>
  withMainActivity(config, (mod) => {
    const { contents } = mod.modResults;
    if (contents.includes(WITH_FRESH_LINKS)) return mod;
    if (!contents.includes(ON_CREATE)) throw new Error("MainActivity has no onCreate to add to.");
    mod.modResults.contents = contents.replace(ON_CREATE, WITH_FRESH_LINKS);
    return mod;
  });
