import { fileURLToPath } from 'node:url'
import { defineConfig } from 'vitest/config'

const project = (name: string, include: string) => ({
  resolve: { alias: { '@': fileURLToPath(new URL('src', import.meta.url)) } },
  test: {
    name,
    include: [include],
    env: { TEST_DIALECT: name },
    server: { deps: { external: [/dist.renderer/] } },
    testTimeout: 120_000,
    hookTimeout: 120_000,
    setupFiles: ['server/testing/seedProperties.ts'],
  },
})

export default defineConfig({
  test: {
    globalSetup: ['server/testing/s3Setup.ts'],
    projects: [
      project('rules', '{contract,content,src}/**/*.test.ts'),
      project('sqlite', 'server/**/*.test.ts'),
      ...(process.env.TEST_DATABASE_URL ? [project('postgres', 'server/**/*.test.ts')] : []),
    ],
  },
})
