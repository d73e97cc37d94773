import {
  AndroidConfig,
  type ConfigPlugin,
  withAppBuildGradle,
  withGradleProperties,
  withPlugins,
} from 'expo/config-plugins'

const SCRIPTS = ['release-signing', 'bundle-inputs']

const PROPERTIES = {
  // With the template's 512 MB of Metaspace, a release build runs out of memory in `lintVital`.
  'org.gradle.jvmargs': '-Xmx4096m -XX:MaxMetaspaceSize=1024m',
  // AsyncStorage refuses every write past 6 MB unless this is raised.
  AsyncStorage_db_size_in_MB: '512',
}

const withOwnScripts: ConfigPlugin = (config) =>
  withAppBuildGradle(config, (mod) => {
    for (const script of SCRIPTS) {
      const apply = `apply from: '../../plugins/${script}.gradle'`
      if (!mod.modResults.contents.includes(apply)) mod.modResults.contents += `\n${apply}\n`
    }
    return mod
  })

const withOwnProperties: ConfigPlugin = (config) =>
  withGradleProperties(config, (mod) => {
    for (const [name, value] of Object.entries(PROPERTIES)) {
      AndroidConfig.BuildProperties.updateAndroidBuildProperty(mod.modResults, name, value)
    }
    return mod
  })

const withGradleBuild: ConfigPlugin = (config) =>
  withPlugins(config, [withOwnScripts, withOwnProperties])

export default withGradleBuild
