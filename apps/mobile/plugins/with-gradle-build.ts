import {
  AndroidConfig,
  type ConfigPlugin,
  withAppBuildGradle,
  withGradleProperties,
  withPlugins,
} from 'expo/config-plugins'

const SCRIPTS = ['release-signing', 'bundle-inputs']

const withOwnScripts: ConfigPlugin = (config) =>
  withAppBuildGradle(config, (mod) => {
    for (const script of SCRIPTS) {
      const apply = `apply from: '../../plugins/${script}.gradle'`
      if (!mod.modResults.contents.includes(apply)) mod.modResults.contents += `\n${apply}\n`
    }
    return mod
  })

/** With the template's 512 MB of Metaspace, a release build runs out of memory in `lintVital`. */
const withEnoughMemory: ConfigPlugin = (config) =>
  withGradleProperties(config, (mod) => {
    AndroidConfig.BuildProperties.updateAndroidBuildProperty(
      mod.modResults,
      'org.gradle.jvmargs',
      '-Xmx4096m -XX:MaxMetaspaceSize=1024m',
    )
    return mod
  })

const withGradleBuild: ConfigPlugin = (config) =>
  withPlugins(config, [withOwnScripts, withEnoughMemory])

export default withGradleBuild
