// Expo's template signs a release with a public debug key, with which anyone could replace the app.
def releaseKeystore = findProperty('WORKSPACE_KEYSTORE')
def releasePassword = findProperty('WORKSPACE_KEYSTORE_PASSWORD')

android.buildTypes.release.signingConfig = android.signingConfigs.create('release') {
    storeFile = releaseKeystore ? file(releaseKeystore) : null
    storePassword = releasePassword
    keyAlias = findProperty('WORKSPACE_KEY_ALIAS') ?: 'workspace'
    keyPassword = releasePassword
}

gradle.taskGraph.whenReady { graph ->
    def signsRelease = ['packageRelease', 'signReleaseBundle'].any { graph.hasTask(project.absoluteProjectPath(it)) }
    if (signsRelease && !(releaseKeystore && releasePassword)) {
        throw new GradleException('''A release needs your own signing key. Make one, and keep it safe:

  keytool -genkeypair -keystore ~/startup-workspace.keystore -alias workspace -keyalg RSA -keysize 4096 -validity 10000

Then add these lines to ~/.gradle/gradle.properties. The phone app and the watch app both read them.

  WORKSPACE_KEYSTORE=/full/path/to/startup-workspace.keystore
  WORKSPACE_KEYSTORE_PASSWORD=the password that you chose''')
    }
}
