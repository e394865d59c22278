import { SECOND } from '#server/platform/clock'
import type { Feature } from '#server/platform/feature'
import { recurringJob } from '#server/platform/jobs/job'
import { algoliaJobs, setUpAlgolia } from './algoliaSync'
import { rebuildJob } from './rebuilding'
import { searchRoutes } from './routes'
import { tendIndex } from './upkeep'

export const search: Feature = {
  prepare: setUpAlgolia,
  api: searchRoutes,
  jobs: (platform) => [
    recurringJob('tend the search index', 5 * SECOND, (stopping) => tendIndex(platform, stopping)),
    rebuildJob(platform),
    ...algoliaJobs(platform),
  ],
}
