import { cp } from 'node:fs/promises'
import { join } from 'node:path'

import {
  AndroidConfig,
  type ConfigPlugin,
  withAndroidManifest,
  withDangerousMod,
  withPlugins,
} from 'expo/config-plugins'

const withoutCloudBackup: ConfigPlugin = (config) =>
  withAndroidManifest(config, (mod) => {
    const { $ } = AndroidConfig.Manifest.getMainApplicationOrThrow(mod.modResults)
    $['android:dataExtractionRules'] = '@xml/data_extraction_rules'
    return mod
  })

const withExtractionRulesFile: ConfigPlugin = (config) =>
  withDangerousMod(config, [
    'android',
    async (mod) => {
      const { projectRoot, platformProjectRoot } = mod.modRequest
      await cp(
        join(projectRoot, 'plugins/data-extraction-rules.xml'),
        join(platformProjectRoot, 'app/src/main/res/xml/data_extraction_rules.xml'),
      )
      return mod
    },
  ])

const withLocalStorage: ConfigPlugin = (config) =>
  withPlugins(config, [withoutCloudBackup, withExtractionRulesFile])

export default withLocalStorage
