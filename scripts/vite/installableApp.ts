import { VitePWA } from 'vite-plugin-pwa'
import countries from '../../content/places/countries.json' with { type: 'json' }
import { NOTICE_FILE } from './oldEngines.ts'
import { flagFile, ICON_SIZES, iconFile } from './pictures.ts'

/** The photo and video codecs and the camera dialog serve only uploads, which need a connection. */
const FOR_UPLOADS = ['**/*.worker-*', '**/heic-to*', '**/pwa-*']

const LARGE_FLAG_BYTES = 10_000

const isWorthPrecaching = ({ url, size }: { url: string; size: number }) =>
  !url.startsWith('flags/') || size < LARGE_FLAG_BYTES

export function installableApp() {
  const popularFlags = countries
    .filter((country) => country.featuredRank)
    .map(({ code }) => flagFile(code))
  return VitePWA({
    strategies: 'injectManifest',
    srcDir: 'src',
    filename: 'sw.ts',
    injectRegister: false,
    includeManifestIcons: false,
    manifest: {
      name: '여행 커뮤니티',
      short_name: '여행 커뮤니티',
      description: '나라와 도시별로 묻고 답하는 여행 커뮤니티',
      lang: 'ko',
      display: 'standalone',
      theme_color: '#ffffff',
      background_color: '#f3f5f7',
      icons: ICON_SIZES.flatMap((size) =>
        ['any', 'maskable'].map((purpose) => ({
          src: iconFile(size),
          sizes: `${size}x${size}`,
          type: 'image/png',
          purpose,
        })),
      ),
    },
    injectManifest: {
      rollupFormat: 'iife',
      buildPlugins: { vite: [{ name: 'quiet', config: () => ({ logLevel: 'warn' }) }] },
      globPatterns: ['index.html', NOTICE_FILE, 'icon.svg', 'assets/*.{js,css}', ...popularFlags],
      globIgnores: FOR_UPLOADS,
      manifestTransforms: [(entries) => ({ manifest: entries.filter(isWorthPrecaching) })],
    },
  })
}
