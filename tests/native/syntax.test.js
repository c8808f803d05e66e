const { sources, syntaxErrors } = require('./source');

test.each(['.kt', '.swift'])('every %s file of our modules parses', (ending) => {
  const files = sources('modules', ending);
  expect(Object.keys(files)).not.toEqual([]);
  expect(syntaxErrors(files)).toEqual([]);
});

test.each([
  ['call.kt', 'fun start() {\n  run(1\n}\n'],
  ['call.swift', 'func start() {\n  run(1\n}\n'],
  ['body.swift', 'func start() {\n  run(1)\n'],
])('the check finds the missing bracket in %s', (name, source) => {
  expect(syntaxErrors({ [name]: source })).not.toEqual([]);
});
