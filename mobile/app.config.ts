import type { ExpoConfig } from 'expo/config'

import palettes from './constants/colors.json'

const APP_ID = process.env.QIJU_APP_ID ?? 'com.qiju.app'

const inter = [
  {
    weight: 400,
    path: require.resolve('@expo-google-fonts/inter/400Regular/Inter_400Regular.ttf')
  },
  {
    weight: 600,
    path: require.resolve('@expo-google-fonts/inter/600SemiBold/Inter_600SemiBold.ttf')
  }
]

const config: ExpoConfig = {
  // Also names the Xcode project, so it is ASCII. Chinese phones show 栖居, from `locales`.
  name: 'Qiju',
  slug: 'qiju',
  scheme: 'qiju',
  version: '0.2.0',
  orientation: 'portrait',
  userInterfaceStyle: 'automatic',
  icon: './assets/icon.png',
  locales: { en: './locales/en/native.json', 'zh-Hans': './locales/zh/native.json' },
  ios: { bundleIdentifier: APP_ID, infoPlist: { CFBundleAllowMixedLocalizations: true } },
  android: {
    package: APP_ID,
    // The offline cache holds bills and contracts, which must not leave the phone in a backup.
    allowBackup: false,
    blockedPermissions: ['android.permission.SYSTEM_ALERT_WINDOW'],
    adaptiveIcon: {
      foregroundImage: './assets/adaptive-icon.png',
      backgroundColor: palettes.light.hero
    }
  },
  web: { output: 'single', favicon: './assets/favicon.png', lang: 'zh-CN' },
  experiments: { baseUrl: '/app' },
  plugins: [
    [
      '@sentry/react-native/expo',
      { organization: process.env.SENTRY_ORG, project: process.env.SENTRY_PROJECT }
    ],
    [
      'expo-font',
      {
        ios: { fonts: inter.map(({ path }) => path) },
        android: { fonts: [{ fontFamily: 'Inter', fontDefinitions: inter }] }
      }
    ],
    [
      'expo-image-picker',
      {
        photosPermission: '用于为报修添加照片。',
        cameraPermission: '用于拍摄需要维修的地方。',
        microphonePermission: false
      }
    ],
    ['expo-local-authentication', { faceIDPermission: '用于在显示门锁密码前确认是您本人。' }],
    ['expo-localization', { supportedLocales: ['zh-Hans', 'en'] }],
    ['expo-notifications', { color: palettes.light.hero }],
    'expo-secure-store',
    [
      'expo-splash-screen',
      {
        image: './assets/splash.png',
        imageWidth: 160,
        backgroundColor: palettes.light.page,
        dark: { backgroundColor: palettes.dark.page }
      }
    ],
    [
      './plugins/withWallets',
      { wechatAppId: process.env.WECHAT_APP_ID, universalLink: process.env.WECHAT_UNIVERSAL_LINK }
    ]
  ]
}

export default config
