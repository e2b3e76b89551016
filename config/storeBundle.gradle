// Signs a release with the upload key, and refuses a store bundle that is not fit to upload.
// The key's properties belong in ~/.gradle/gradle.properties, outside the repository.
def missing = ['UPLOAD_STORE_FILE', 'UPLOAD_STORE_PASSWORD', 'UPLOAD_KEY_ALIAS', 'UPLOAD_KEY_PASSWORD']
    .findAll { !project.findProperty(it) }

// Without the key, a release can still be installed on one's own phone, signed with the debug key.
if (!missing) {
    def upload = android.signingConfigs.create('upload')
    upload.storeFile = file(project.property('UPLOAD_STORE_FILE'))
    upload.storePassword = project.property('UPLOAD_STORE_PASSWORD')
    upload.keyAlias = project.property('UPLOAD_KEY_ALIAS')
    upload.keyPassword = project.property('UPLOAD_KEY_PASSWORD')
    android.buildTypes.release.signingConfig = upload
}

gradle.taskGraph.whenReady { graph ->
    if (!graph.hasTask(':app:bundleRelease')) return
    if (missing) {
        throw new GradleException("Not ready for a store build: set ${missing.join(', ')} in ~/.gradle/gradle.properties")
    }
    // This task of expo-constants reads the settings that ship.
    graph.allTasks.findAll { it.name == 'createExpoConfig' }*.environment('APP_RELEASE', '1')
}
