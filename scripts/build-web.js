import { createHash } from 'node:crypto'
import { readdirSync, readFileSync, writeFileSync } from 'node:fs'
import { createRequire } from 'node:module'
import { join } from 'node:path'
import { brotliCompressSync, constants, gzipSync } from 'node:zlib'

import subsetFont from 'subset-font'

import { root, run } from './setup.js'

const require = createRequire(join(root, 'mobile/package.json'))
const output = join(root, 'mobile/dist')
const ICON_SETS = '@expo/vector-icons/build/vendor/react-native-vector-icons'

/** Latin-1 and general punctuation. The system font draws the rest, as it draws Chinese. */
function latin() {
  const span = (from, to) => Array.from({ length: to - from + 1 }, (_, at) => from + at)
  return [...span(0x20, 0xff), ...span(0x2010, 0x2027), 0x2212]
}

/** Icons that the source names, filled and in outline. Glyph.web.tsx falls back to the whole set. */
function iconsInUse() {
  const glyphs = new Map(Object.entries(require(`${ICON_SETS}/glyphmaps/Ionicons.json`)))
  return ['app', 'components']
    .map((folder) => join(root, 'mobile', folder))
    .flatMap((dir) => readdirSync(dir, { recursive: true }).map((name) => join(dir, name)))
    .filter((path) => /\.tsx?$/.test(path))
    .flatMap((path) => readFileSync(path, 'utf8').match(/(?<=['"])[a-z-]+(?=['"])/g))
    .flatMap((word) => [glyphs.get(word), glyphs.get(`${word}-outline`)])
    .filter(Boolean)
}

/** Writes the part of a font that the app needs, and gives the tags that load it. */
async function addFont(family, weight, file, codePoints) {
  const whole = readFileSync(require.resolve(file))
  const part = await subsetFont(whole, String.fromCodePoint(...codePoints), {
    targetFormat: 'woff2'
  })
  const path = `assets/${family}-${createHash('sha256').update(part).digest('hex').slice(0, 16)}.woff2`
  writeFileSync(join(output, path), part)
  const display = family === 'Inter' ? 'swap' : 'block'
  return `<link rel="preload" href="/app/${path}" as="font" type="font/woff2" crossorigin>
<style>@font-face{font-family:${family};font-weight:${weight};font-display:${display};src:url(/app/${path})}</style>`
}

run('npx expo export --platform web --output-dir dist', { cwd: join(root, 'mobile') })

const INTER = '@expo-google-fonts/inter'
const fonts = [
  await addFont('Inter', 400, `${INTER}/400Regular/Inter_400Regular.ttf`, latin()),
  await addFont('Inter', 600, `${INTER}/600SemiBold/Inter_600SemiBold.ttf`, latin()),
  await addFont('IconsInUse', 400, `${ICON_SETS}/Fonts/Ionicons.ttf`, iconsInUse())
]
const page = join(output, 'index.html')
writeFileSync(page, readFileSync(page, 'utf8').replace('</head>', `${fonts.join('\n')}</head>`))

// The server sends these as they are, so no request pays for compression.
for (const name of readdirSync(output, { recursive: true })) {
  if (!/\.(js|css|html|ttf)$/.test(name)) continue
  const path = join(output, name)
  const content = readFileSync(path)
  const params = { [constants.BROTLI_PARAM_QUALITY]: 9 }
  writeFileSync(`${path}.gz`, gzipSync(content, { level: 9 }))
  writeFileSync(`${path}.br`, brotliCompressSync(content, { params }))
}
