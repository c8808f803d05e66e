// Draws the icons, the splash and the map pins into assets/.
const { chromium } = require('@playwright/test');
const { launchOptions } = require('./chromium');

const ACCENT = '#5e6ad2';

const pin = (scale) => `
  <mask id="letter"><rect width="100" height="100" fill="#fff"/>
    <path d="M43 55V29h9a8 8 0 0 1 0 16h-9" fill="none" stroke="#000" stroke-width="6" stroke-linecap="round" stroke-linejoin="round"/></mask>
  <g transform="translate(50 50) scale(${scale}) translate(-50 -50)">
    <path mask="url(#letter)" fill="#fff" d="M50 14a27 27 0 0 1 27 27c0 17-17 33-24.500 44a3 3 0 0 1-5 0C40 74 23 58 23 41a27 27 0 0 1 27-27z"/></g>`;

function mapPin(name, fill, line) {
  const shapes = `
  <path d="M50 98C37 78 19 56 19 35a31 31 0 0 1 62 0c0 21-18 43-31 63z" fill="${fill}" stroke="${line}" stroke-width="3" stroke-linejoin="round"/>
  <circle cx="50" cy="35" r="10" fill="${line}"/>`;
  return { [`pins/${name}.png`]: [40, shapes], [`pins/${name}@3x.png`]: [120, shapes] };
}

const PICTURES = {
  ...mapPin('white', '#f8f8f8', '#505050'),
  ...mapPin('grey', '#808080', '#303030'),
  ...mapPin('black', '#1c1c1c', '#b0b0b0'),
  'icon.png': [1024, `<rect width="100" height="100" fill="${ACCENT}"/>${pin(0.95)}`],
  'mark.png': [1024, pin(0.62)],
  'splash.png': [512, `<circle cx="50" cy="50" r="50" fill="${ACCENT}"/>${pin(0.85)}`],
};

async function draw() {
  const browser = await chromium.launch(launchOptions());
  const page = await browser.newPage();
  for (const [name, [size, shapes]] of Object.entries(PICTURES)) {
    await page.setContent(
      `<body style="margin:0"><svg style="display:block" viewBox="0 0 100 100">${shapes}</svg>`,
    );
    await page.setViewportSize({ width: size, height: size });
    await page.screenshot({ path: `assets/${name}`, omitBackground: true });
  }
  await browser.close();
}

draw();
