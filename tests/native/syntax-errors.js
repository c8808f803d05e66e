// Reads { name: source } on standard input, and prints the lines of each that fail to parse.
// It is a process of its own because the parsers' bindings cannot load twice in Jest.
const { readFileSync } = require('node:fs');

const swift = require('@ast-grep/lang-swift');
const { parse, registerDynamicLanguage } = require('@ast-grep/napi');
const Kotlin = require('@tree-sitter-grammars/tree-sitter-kotlin');
const Parser = require('tree-sitter');

registerDynamicLanguage({ swift });
const kotlin = new Parser();
kotlin.setLanguage(Kotlin);

function kotlinErrors(node) {
  const inner = node.children.flatMap(kotlinErrors);
  return node.hasError && inner.length === 0 ? [node.startPosition.row + 1] : inner;
}

function swiftErrors(node) {
  // The parser stands in for a missing token with an empty one.
  const isBroken = node.kind() === 'ERROR' || node.text() === '';
  return isBroken ? [node.range().start.line + 1] : node.children().flatMap(swiftErrors);
}

const errorLines = (name, source) =>
  name.endsWith('.kt')
    ? kotlinErrors(kotlin.parse(source).rootNode)
    : swiftErrors(parse('swift', source).root());

const sources = Object.entries(JSON.parse(readFileSync(0, 'utf8')));
const errors = sources.flatMap(([name, source]) => errorLines(name, source).map((line) => `${name}:${line}`));
console.log(JSON.stringify(errors));
