// Preloaded into `restore`: kills it as it closes the database that it has committed the rows to.
import { Kysely } from 'kysely'

const { destroy } = Kysely.prototype
Kysely.prototype.destroy = async function () {
  const posts = this.selectFrom('posts').select('id').execute()
  if ((await posts.catch(() => [])).length > 0) process.kill(process.pid, 'SIGKILL')
  return destroy.call(this)
}
