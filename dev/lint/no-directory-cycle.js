const { existsSync, readFileSync } = require('node:fs');
const path = require('node:path');

const typescript = require('typescript');

const SOURCE_PATTERNS = ['apps/*/src', 'packages/*/src'];
const MODULE_SUFFIXES = ['.ts', '.tsx', '.d.ts'];

/** Returns undefined for a module outside the repository's source. */
function resolveImport(rootDirectory, filePath, specifier) {
  const modulePath = specifier.startsWith('.')
    ? path.join(path.dirname(filePath), specifier)
    : path.join(rootDirectory, specifier.replace(/^@uptime\/([^/]+)/, 'packages/$1/src'));
  return MODULE_SUFFIXES.map((suffix) => modulePath + suffix).find(existsSync);
}

/**
 * Returns the two directories that an import connects, just below the files' closest common directory. A file that
 * is directly in the common directory counts as that directory.
 */
function getDirectoryEdge(importingPath, importedPath) {
  const [source, target] = [importingPath, importedPath].map((filePath) =>
    path.dirname(filePath).split(path.sep),
  );
  let depth = 0;
  while (depth < source.length && source[depth] === target[depth]) depth += 1;
  return [source, target].map((segments) => segments.slice(0, depth + 1).join(path.sep));
}

/** Returns the directories that each directory imports. */
function buildDirectoryGraph(rootDirectory) {
  const graph = new Map();
  const filePaths = typescript.sys.readDirectory(
    rootDirectory,
    MODULE_SUFFIXES,
    ['**/*.test.*'],
    SOURCE_PATTERNS,
  );
  for (const filePath of filePaths) {
    for (const { fileName } of typescript.preProcessFile(readFileSync(filePath, 'utf8')).importedFiles) {
      const importedPath = resolveImport(rootDirectory, filePath, fileName);
      if (importedPath === undefined) continue;
      const [source, target] = getDirectoryEdge(path.normalize(filePath), importedPath);
      if (source !== target) graph.set(source, (graph.get(source) ?? new Set()).add(target));
    }
  }
  return graph;
}

/** Returns the shortest chain of imports from `source` to `target`, or undefined when there is none. */
function findImportChain(graph, source, target) {
  const chains = new Map([[source, [source]]]);
  for (const [directory, chain] of chains) {
    for (const next of graph.get(directory) ?? []) {
      if (!chains.has(next)) chains.set(next, [...chain, next]);
    }
  }
  return chains.get(target);
}

const graphsByRoot = new Map();

/** An ESLint rule that rejects an import cycle between directories, at any depth and including type imports. */
module.exports = {
  create(context) {
    const { cwd, filename } = context;
    if (!graphsByRoot.has(cwd)) graphsByRoot.set(cwd, buildDirectoryGraph(cwd));

    function checkImport(node) {
      const importedPath = node.source && resolveImport(cwd, filename, node.source.value);
      if (!importedPath) return;
      const [source, target] = getDirectoryEdge(filename, importedPath);
      const chain = source !== target && findImportChain(graphsByRoot.get(cwd), target, source);
      if (!chain) return;
      const cycle = [source, ...chain].map((directory) => path.basename(directory)).join(' → ');
      context.report({ node, message: `Import cycle between directories: ${cycle}` });
    }

    return {
      ImportDeclaration: checkImport,
      ExportNamedDeclaration: checkImport,
      ExportAllDeclaration: checkImport,
    };
  },
};
