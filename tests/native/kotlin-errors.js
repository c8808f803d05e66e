// Prints where the Kotlin on standard input fails to parse. Tree-sitter's binding cannot load twice in Jest.
const { readFileSync } = require('node:fs');

const Kotlin = require('@tree-sitter-grammars/tree-sitter-kotlin');
const Parser = require('tree-sitter');

function errorLines(node) {
  const inner = node.children.flatMap(errorLines);
  return node.hasError && inner.length === 0 ? [node.startPosition.row + 1] : inner;
}

const parser = new Parser();
parser.setLanguage(Kotlin);
console.log(JSON.stringify(errorLines(parser.parse(readFileSync(0, 'utf8')).rootNode)));
