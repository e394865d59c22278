// Builds the app, with its renderer, and the server into dist. Name one of them to build it alone.
import { chmod, readdir, readFile, rm, writeFile } from 'node:fs/promises'
import { join } from 'node:path'
import { promisify } from 'node:util'
import { brotliCompress, constants, gzip } from 'node:zlib'
import * as esbuild from 'esbuild'
import * as vite from 'vite'

const COMPRESSIBLE = /\.(js|css|html|svg|json|webmanifest|wasm)$/
const LARGE_FILE_BYTES = 1_000_000

async function buildServer() {
  await rm('dist/server', { recursive: true, force: true })
  await esbuild.build({
    entryPoints: { main: 'server/main.ts', cleaner: 'server/features/media/cleaning/cleaner.ts' },
    outdir: 'dist/server',
    bundle: true,
    splitting: true,
    packages: 'external',
    platform: 'node',
    format: 'esm',
    target: 'node20',
    charset: 'utf8',
  })
  await chmod('dist/server/main.js', 0o755)
}

async function buildApp() {
  await vite.build({ logLevel: 'warn', build: { ssrManifest: true } })
  await vite.build({ logLevel: 'warn', configFile: 'scripts/vite/renderer.ts' })
  const names = await readdir('dist/app', { recursive: true })
  await Promise.all(
    names
      .filter((name) => COMPRESSIBLE.test(name))
      .map((name) => precompress(join('dist/app', name))),
  )
}

async function precompress(file) {
  const content = await readFile(file)
  // The best quality takes many seconds on the few large codecs, which are rarely fetched.
  const quality = content.length > LARGE_FILE_BYTES ? 6 : 11
  const params = { [constants.BROTLI_PARAM_QUALITY]: quality }
  await writeFile(`${file}.br`, await promisify(brotliCompress)(content, { params }))
  await writeFile(`${file}.gz`, await promisify(gzip)(content))
}

const only = process.argv[2]
if (only !== 'app') await buildServer()
if (only !== 'server') await buildApp()
