import { fileURLToPath } from 'node:url'
import vue from '@vitejs/plugin-vue'
import { defineConfig } from 'vite'
import { bundledGuides } from './scripts/vite/bundledGuides.ts'
import { firstVisitChunks } from './scripts/vite/chunks.ts'
import { compileEarly } from './scripts/vite/compileEarly.ts'
import { inlineIcons } from './scripts/vite/inlineIcons.ts'
import { installableApp } from './scripts/vite/installableApp.ts'
import { oldEngines } from './scripts/vite/oldEngines.ts'
import { pictures } from './scripts/vite/pictures.ts'
import { unusedParts } from './scripts/vite/unusedParts.ts'

const DEV_SERVER = 'http://127.0.0.1:3000'

export default defineConfig({
  plugins: [
    vue({ template: { compilerOptions: { isCustomElement: (tag) => tag.startsWith('ion-') } } }),
    unusedParts(),
    inlineIcons(),
    pictures(),
    bundledGuides(),
    oldEngines(),
    compileEarly(),
    installableApp(),
  ],
  cacheDir: '.cache/vite',
  resolve: {
    alias: {
      '@': fileURLToPath(new URL('src', import.meta.url)),
      // The same element, without a second copy of its runtime.
      'ionicons/components/ion-icon.js': '@ionic/core/components/ion-icon.js',
    },
  },
  server: { proxy: { '/api': DEV_SERVER, '/media': DEV_SERVER, '/flags': DEV_SERVER } },
  build: {
    outDir: 'dist/app',
    reportCompressedSize: false,
    // An engine without `modulepreload` only loads a screen's files in turn.
    modulePreload: { polyfill: false },
    // What counts is the first visit as a whole, and a browser test holds that.
    chunkSizeWarningLimit: Infinity,
    rolldownOptions: {
      checks: { pluginTimings: false },
      output: {
        entryFileNames: 'assets/app-[hash].js',
        codeSplitting: firstVisitChunks(),
      },
      treeshake: {
        // Ionic ships whole unless its components are known to be free of side effects.
        moduleSideEffects: [{ test: /@ionic[\\/]core[\\/]components/, sideEffects: false }],
      },
    },
  },
})
