packages:
  - apps/*
  - packages/*
  - bench
  - e2e

onlyBuiltDependencies:
  - better-sqlite3

# 600 MB that a checkout does not need: GPUs are still reached through Vulkan or Metal.
ignoredOptionalDependencies:
  - '@node-llama-cpp/*-cuda*'

saveExact: true
