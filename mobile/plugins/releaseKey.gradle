// The template signs releases with a debug key that every Expo project shares, so anyone could
// make an "update" that reads a phone's session and proofs. docs/phones.md lists these settings.
def keystore = System.getenv('ANDROID_KEYSTORE')
def password = System.getenv('ANDROID_KEYSTORE_PASSWORD')
def alias = System.getenv('ANDROID_KEY_ALIAS')
def hasOwnKey = keystore && password && alias && !alias.equalsIgnoreCase('androiddebugkey')

if (hasOwnKey) {
    def ownKey = android.signingConfigs.create('own')
    ownKey.storeFile = file(keystore)
    ownKey.storePassword = password
    ownKey.keyAlias = alias
    ownKey.keyPassword = password
    android.buildTypes.release.signingConfig = ownKey
} else {
    android.buildTypes.release.signingConfig = null
    def app = project
    gradle.taskGraph.whenReady { graph ->
        if (graph.allTasks.any { it.project == app && it.name ==~ /packageRelease(Bundle)?/ }) {
            throw new GradleException(
                'A release needs a key of your own, not the debug key. Set ANDROID_KEYSTORE, ' +
                'ANDROID_KEYSTORE_PASSWORD and ANDROID_KEY_ALIAS: see docs/phones.md.')
        }
    }
}
