const { CodeGenerator, withMainActivity } = require("expo/config-plugins")

// Android reopens an app from Recents with the intent that first started it, which would repeat an old share.
const BEFORE_CREATING = `    if (savedInstanceState != null || (intent.flags and android.content.Intent.FLAG_ACTIVITY_LAUNCHED_FROM_HISTORY) != 0) {
      intent.action = android.content.Intent.ACTION_MAIN
    }
    keepSharedWords(intent)`

// expo-sharing drops the words, and so the link, that come with a file, and any that are styled.
// It passes on words or a file, never both, and a picture says more than words with no link.
const METHODS = `  override fun onNewIntent(intent: android.content.Intent) {
    keepSharedWords(intent)
    super.onNewIntent(intent)
  }

  private fun keepSharedWords(share: android.content.Intent) {
    if (share.action != android.content.Intent.ACTION_SEND) return
    val words: String = share.getCharSequenceExtra(android.content.Intent.EXTRA_TEXT)?.toString() ?: return
    if (words.isBlank()) return
    if (share.type?.startsWith("image/") == true && !words.contains("://")) return
    share.putExtra(android.content.Intent.EXTRA_TEXT, words)
    share.setType("text/plain")
  }
`

const insertBefore = (src, anchor, tag, newSrc) =>
  CodeGenerator.mergeContents({
    src,
    newSrc,
    tag,
    anchor,
    offset: 0,
    comment: "//",
  }).contents

/** Puts each share right before expo-sharing reads it. */
module.exports = (config) =>
  withMainActivity(config, (activity) => {
    const file = activity.modResults
    for (const addition of [
      [/super\.onCreate\(/, "shares-at-start", BEFORE_CREATING],
      [/override fun onCreate\(/, "shares-while-open", METHODS],
    ])
      file.contents = insertBefore(file.contents, ...addition)
    return activity
  })
