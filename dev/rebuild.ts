import { exec } from "node:child_process";
import { promisify } from "node:util";
import { watch } from "chokidar";

const QUIET_MS = 300;

/** Builds after each burst of changes to the source. A build that fails is reported, and the next change tries again. */
export function rebuildOnChange(afterBuild: () => Promise<void>): void {
  let queue = Promise.resolve();
  let timer: NodeJS.Timeout | undefined;
  function rebuild() {
    queue = queue
      .then(() => promisify(exec)("npm run build", { env: { ...process.env, NODE_ENV: "production" } }))
      .then(afterBuild)
      .catch((error: Error) => console.error(error.message));
  }
  watch("src", { ignoreInitial: true }).on("all", () => {
    clearTimeout(timer);
    timer = setTimeout(rebuild, QUIET_MS);
  });
}
