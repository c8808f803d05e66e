const { readFileSync, writeFileSync } = require('node:fs');

const { SYSTEMS } = require('../support/phone');
const { replay } = require('./replay');

async function run([os, input, output]) {
  if (!SYSTEMS.includes(os) || !output) {
    console.error('Usage: npm run replay -- <android|ios> <in.json> <out.json>');
    process.exit(2);
  }
  const results = [];
  for (const trip of JSON.parse(readFileSync(input, 'utf8'))) results.push(await replay(os, trip));
  writeFileSync(output, JSON.stringify(results, null, 2));
}

void run(process.argv.slice(2));
