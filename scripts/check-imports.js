// Applies .dependency-cruiser.js, and looks for circles between topics. The library's own check of
// folders takes a topic's sub-folder for another folder, so it would miss some of those circles.
import { cruise, format } from 'dependency-cruiser';
import config, { PARTS, TESTS } from '../.dependency-cruiser.js';

/** A topic is a folder, or a single file, directly inside a layer of the server, app/ or region/. */
const topicOf = (file) => /^(server\/\d[^/]*|app|region)\/[^/]+/.exec(file)?.[0];

/** For each topic, the topics that it uses, each with one import as an example. */
function topicImports(modules) {
  const uses = new Map();
  for (const { source, dependencies } of modules) {
    const from = topicOf(source);
    if (!from || new RegExp(TESTS).test(source)) continue;
    if (!uses.has(from)) uses.set(from, new Map());
    for (const { resolved } of dependencies) {
      const to = topicOf(resolved);
      if (to && to !== from) uses.get(from).set(to, `${source} → ${resolved}`);
    }
  }
  return uses;
}

/** Each circle that a depth-first walk meets, as the imports that form it. */
function findCircles(uses) {
  const circles = [];
  const visited = new Set();
  function visit(topic, path) {
    const start = path.findIndex(({ from }) => from === topic);
    if (start >= 0) circles.push(path.slice(start).map(({ example }) => example));
    if (visited.has(topic)) return;
    visited.add(topic);
    for (const [next, example] of uses.get(topic) ?? []) {
      visit(next, [...path, { from: topic, example }]);
    }
  }
  for (const topic of uses.keys()) visit(topic, []);
  return circles;
}

const options = { ...config.options, ruleSet: config, validate: true };
const { output: graph } = await cruise(Object.keys(PARTS), options, options.enhancedResolveOptions);
const report = await format(graph, { outputType: 'err' });
console.log(report.output.trim());

const circles = findCircles(topicImports(graph.modules));
for (const imports of circles) {
  console.log(`\n  error topics may not import each other in a circle:`);
  for (const example of imports) console.log(`      ${example}`);
}
if (report.exitCode > 0 || circles.length > 0) process.exitCode = 1;
