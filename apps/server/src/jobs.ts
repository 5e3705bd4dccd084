import { randomUUID } from 'node:crypto'
import { setTimeout as delay } from 'node:timers/promises'
import { after, isAlive } from '@tani/domain/time'
import { features } from './features'
import type { Job } from './http/feature'
import type { Deps } from './platform/deps'
import { beat, HEARTBEAT_MS, OVERDUE_MS } from './records/workers'

const PAUSE_MS = 1000

const jobs = features.flatMap((feature) => feature.jobs ?? [])

/** False when it failed. */
async function runJob(job: Job, deps: Deps): Promise<boolean> {
  try {
    await job(deps)
    return true
  } catch (error) {
    deps.log.error({ err: error, job: job.name }, 'A job failed and will run again')
    return false
  }
}

/** Runs every job once, in order. */
export async function runDueJobs(deps: Deps): Promise<void> {
  for (const job of jobs) await runJob(job, deps)
}

/** A job of its own, which tells the other processes of the jobs that have not finished here lately. */
function heartbeatFor(finishedAt: Map<Job, Date>): Job {
  const id = randomUUID()
  let nextBeat: Date | null = null
  return async function heartbeat({ db, clock }: Deps): Promise<void> {
    const now = clock.now()
    if (isAlive(nextBeat, now)) return
    const stalled = [...finishedAt].filter(([, at]) => !isAlive(after(at, OVERDUE_MS), now))
    await beat(
      db,
      id,
      stalled.map(([job]) => job.name),
      now,
    )
    nextBeat = after(now, HEARTBEAT_MS)
  }
}

/** Keeps each job going in a loop of its own, so a stalled mail server delays no refund. Returns how to stop. */
export function startJobs(deps: Deps): () => Promise<void> {
  let running = true
  const finishedAt = new Map(jobs.map((job) => [job, deps.clock.now()]))
  const loops = [heartbeatFor(finishedAt), ...jobs].map(async (job, n) => {
    // Spread over the pause, idle jobs share a connection or two. In step, each would hold its own.
    await delay((n * PAUSE_MS) / jobs.length)
    while (running) {
      if ((await runJob(job, deps)) && finishedAt.has(job)) finishedAt.set(job, deps.clock.now())
      await delay(PAUSE_MS)
    }
  })
  return async () => {
    running = false
    await Promise.all(loops)
  }
}
