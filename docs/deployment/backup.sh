#!/bin/sh
# Usage: backup.sh FOLDER. Sends an encrypted snapshot of the site to RESTIC_REPOSITORY, by way of FOLDER.
# It stops at the first failure, so old snapshots never go while new ones fail.
set -eu

entrelinhas backup --folder "$1"
cd "$1"
# A run that was killed leaves a lock, which would keep snapshots from expiring.
restic unlock
restic backup --tag entrelinhas .
# The model privacy notice promises 30 days at most, so nothing of a forgotten snapshot may stay behind.
restic forget --tag entrelinhas --group-by tags --keep-within 28d --prune --max-unused 0
