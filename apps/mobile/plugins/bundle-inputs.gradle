// React Native watches only the JavaScript under apps/mobile, so after a change to the shared
// packages, a style or a dependency alone, it would put the last build's code into the APK.
def workspace = new File(rootDir, '../../..').canonicalFile

tasks.matching { it.name ==~ /createBundle.*JsAndAssets/ }.configureEach { task ->
  task.inputs.files(fileTree(new File(workspace, 'packages')) { exclude '**/node_modules/**' })
  task.inputs.files(fileTree(new File(workspace, 'apps/mobile/assets')))
  task.inputs.files(new File(workspace, 'apps/mobile/global.css'), new File(workspace, 'pnpm-lock.yaml'))
}
