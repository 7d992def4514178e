// Holds the server's structure: imports go down the layers, modules form no cycle, a table has one writer, and
// visibility is left to the predicates.
import { readdirSync, readFileSync } from "node:fs";
import { posix, sep } from "node:path";

const ROOT = process.argv[2] ?? "src/server";
const LAYERS = ["platform", "people", "catalogue", "reading", "community", "operations", "app"];
/** The folders of these layers are parts of one module. */
const WHOLE_LAYERS = ["platform", "app"];

/** What must not be decided by hand, where it is decided, and what to call instead. */
const PREDICATES = [
  [
    /suspended_at|(From|Join)\("blocks|(from|join) blocks\b/,
    /^people\/(accounts|blocks|visibility)/,
    "people/visibility/sight.ts",
  ],
  [/(?:[=!]=|=",|>",|status =|<>) ["']listed["']/, /^catalogue\/books/, "catalogue/books/visibility.ts"],
];

const IMPORT = /(?:from |import |import\()"((?:~\/server\/|\.)[^"]+)"/g;
const WRITE =
  /\.(?:insertInto|updateTable|deleteFrom|mergeInto)\(\s*"(\w+)|\b(?:insert into|delete from) (\w+)|\bupdate (\w+) set\b/g;

const layerOf = (path) => path.split("/")[0];
const height = (path) => LAYERS.indexOf(layerOf(path));
const moduleOf = (path) => (WHOLE_LAYERS.includes(layerOf(path)) ? layerOf(path) : path.split("/", 2).join("/"));

function readSources() {
  return readdirSync(ROOT, { recursive: true })
    .map((path) => path.replaceAll(sep, "/"))
    .filter((path) => path.endsWith(".ts") && height(path) >= 0 && !/\.test\.ts$|\/(testing|migrations)\//.test(path))
    .sort()
    .map((path) => ({ path, text: readFileSync(`${ROOT}/${path}`, "utf8") }));
}

function importsOf({ path, text }) {
  return [...text.matchAll(IMPORT)]
    .map(([, name]) => (name.startsWith(".") ? posix.join(path, "..", name) : name.slice("~/server/".length)))
    .filter((target) => height(target) >= 0 && moduleOf(target) !== moduleOf(path))
    .map((target) => ({ path, target }));
}

const isUpward = ({ path, target }) => height(target) > height(path);
const describe = ({ path, target }) => `${path} imports ${target}`;

function cycles(imports) {
  const found = [];
  const finished = new Set();
  function visit(module, trail) {
    const start = trail.findIndex(({ path }) => moduleOf(path) === module);
    if (start >= 0) return found.push(`Modules in a cycle: ${trail.slice(start).map(describe).join("; ")}`);
    if (finished.has(module)) return;
    const own = imports.filter(({ path }) => moduleOf(path) === module);
    for (const [next, step] of new Map(own.map((step) => [moduleOf(step.target), step]))) visit(next, [...trail, step]);
    finished.add(module);
  }
  for (const { path } of imports) visit(moduleOf(path), []);
  return found;
}

function sharedTables(sources) {
  const writers = new Map();
  // Backups write to copies of the database.
  for (const { path, text } of sources.filter(({ path }) => moduleOf(path) !== "operations/backup")) {
    for (const [, ...names] of text.matchAll(WRITE)) {
      const table = names.find(Boolean);
      writers.set(table, new Set(writers.get(table)).add(path));
    }
  }
  return [...writers]
    .filter(([, paths]) => new Set([...paths].map(moduleOf)).size > 1)
    .map(([table, paths]) => `More than one module writes ${table}: ${[...paths].join(", ")}`);
}

function bypassedPredicates({ path, text }) {
  return PREDICATES.filter(([byHand, home]) => !home.test(path) && byHand.test(text)).map(
    ([byHand, , file]) => `${path} decides by hand (${text.match(byHand)[0]}): use ${file}`,
  );
}

const sources = readSources();
const imports = sources.flatMap(importsOf);
const faults = [
  ...imports.filter(isUpward).map((step) => `Import from a higher layer (use a Module hook): ${describe(step)}`),
  ...cycles(imports.filter((step) => !isUpward(step))),
  ...sharedTables(sources),
  ...sources.flatMap(bypassedPredicates),
];
for (const fault of faults) console.error(fault);
process.exitCode = faults.length > 0 ? 1 : 0;
