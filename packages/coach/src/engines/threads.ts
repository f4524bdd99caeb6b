// Chooses llama.cpp's thread count. Its threads spin while they wait for each other,
// so one more than there are free cores can make it ten times slower.
import { cpus } from 'node:os';

const SAMPLE_MS = 300;
// Beyond this, memory bandwidth is the limit.
const MAX_THREADS = 8;
// A core that is mostly free still counts.
const SLACK_CORES = 0.3;

export interface CpuSample {
  atMs: number;
  cores: number;
  /** CPU time used so far by every other process. */
  othersMs: number;
}

function sampleCpus(): CpuSample {
  const cores = cpus();
  const busyMs = cores.reduce((sum, { times }) => sum + times.user + times.nice + times.sys, 0);
  const { user, system } = process.cpuUsage();
  return {
    atMs: performance.now(),
    cores: cores.length,
    othersMs: busyMs - (user + system) / 1000,
  };
}

/** The most threads to use on `cores`: one core is left for the server, if there are several. */
export function threadCeiling(cores: number): number {
  return Math.min(MAX_THREADS, cores > 2 ? cores - 1 : Math.max(1, cores));
}

/** Returns a function that says how many threads fit beside what else is running. */
export function watchFreeCores(ceiling: number, sample = sampleCpus): () => number {
  let last = sample();
  let threads = ceiling;
  return () => {
    if (performance.now() - last.atMs < SAMPLE_MS) return threads;
    const now = sample();
    const taken = Math.max(0, now.othersMs - last.othersMs) / (now.atMs - last.atMs);
    threads = Math.min(ceiling, Math.max(1, Math.floor(now.cores - taken + SLACK_CORES)));
    last = now;
    return threads;
  };
}
