const { mkdirSync, writeFileSync } = require('node:fs');
const { join } = require('node:path');

const { isControl, shownPart } = require('./faults');
const { heightOf, wrap } = require('./text');

const FOLDER = join(__dirname, '../../test-results/layout');

const rect = ({ x, y, width, height }, look) =>
  `<rect x="${x}" y="${y}" width="${width}" height="${height}" ${look}/>`;

function draw(box, screen) {
  const { x, y, width, height } = shownPart(box, screen);
  const rows = box.characters ? wrap(box.characters, box.width).rows.slice(0, box.maxLines) : [];
  const lines = rows.map((row, index) => {
    const baseline = box.y + heightOf(rows.slice(0, index)) + row.height * 0.8;
    return `<text x="${box.x}" y="${baseline}" font-size="${row.height / 1.3}">${row.text.replace(/[<&]/g, '?')}</text>`;
  });
  const outline =
    isControl(box) || box.style.borderWidth
      ? rect(box, `fill="none" stroke="${isControl(box) ? 'blue' : 'silver'}"`)
      : '';
  const window = `x="${x}" y="${y}" width="${width}" height="${height}" viewBox="${x} ${y} ${width} ${height}"`;
  return width && height && (outline || rows.length > 0)
    ? `<svg ${window}>${outline}${lines.join('')}</svg>`
    : '';
}

/** Writes a layout as an SVG, with its faults in red, and grey where the bars and the keyboard are. */
function writePicture(name, boxes, faults, usable) {
  const [screen] = boxes;
  const parts = [
    rect(screen, 'fill="#ccc"'),
    rect(usable, 'fill="white"'),
    ...boxes.map((box) => draw(box, screen)),
    ...faults.flatMap(({ box }) => (box ? rect(box, 'fill="red" opacity="0.25"') : [])),
  ];
  const size = `width="${screen.width}" height="${screen.height}"`;
  mkdirSync(FOLDER, { recursive: true });
  writeFileSync(
    join(FOLDER, `${name.replace(/\W+/g, '-')}.svg`),
    `<svg xmlns="http://www.w3.org/2000/svg" ${size} font-family="sans-serif">${parts.join('')}</svg>`,
  );
}

module.exports = { writePicture };
