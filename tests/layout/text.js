const { Platform, StyleSheet } = require('react-native');

// Inter stands in for the iPhone's font, and is a little wider.
const FAMILY = Platform.OS === 'ios' ? 'Inter' : 'Roboto';
const WEIGHTS = { 400: '400Regular', 500: '500Medium', 600: '600SemiBold', 700: '700Bold' };
const LINE_HEIGHT = 1.2;

const fonts = {};
const advances = new Map();

/** The width of a character at size 1. One that the font lacks is an icon or an emoji. */
function advanceOf(character, weight) {
  const key = character + weight;
  if (!advances.has(key)) {
    const name = WEIGHTS[weight] ?? WEIGHTS[400];
    const folder = require.resolve(`@expo-google-fonts/${FAMILY.toLowerCase()}/package.json`);
    fonts[name] ??= globalThis.fontkit.openSync(
      folder.replace('package.json', `${name}/${FAMILY}_${name}.ttf`),
    );
    const glyph = fonts[name].glyphForCodePoint(character.codePointAt(0));
    advances.set(key, glyph.id === 0 ? 1 : glyph.advanceWidth / fonts[name].unitsPerEm);
  }
  return advances.get(key);
}

/** Each character of a text and of the texts inside it, with its size on the screen. */
function charactersOf({ props, children }, fontScale, inherited = { fontSize: 14 }) {
  const cap = props.allowFontScaling === false ? 1 : props.maxFontSizeMultiplier || inherited.cap;
  const style = { ...inherited, ...StyleSheet.flatten(props.style), cap };
  const scale = Math.min(fontScale, cap ?? Infinity);
  const size = style.fontSize * scale;
  const height = style.lineHeight ? style.lineHeight * scale : size * LINE_HEIGHT;
  return (children ?? []).flatMap((child) => {
    if (typeof child !== 'string') return charactersOf(child, fontScale, style);
    return [...(style.textTransform === 'uppercase' ? child.toUpperCase() : child)].map((character) => {
      const advance = style.fontFamily === 'Ionicons' ? 1 : advanceOf(character, style.fontWeight);
      return { character, size, height, width: advance * size + (style.letterSpacing ?? 0) };
    });
  });
}

const isSpace = ({ character }) => character === ' ' || character === '\n';
const widthOf = (line) =>
  line.slice(0, line.findLastIndex((one) => !isSpace(one)) + 1).reduce((sum, { width }) => sum + width, 0);

/** Breaks lines after spaces and hyphens, and inside a word only where it does not fit. */
function wrap(characters, maxWidth) {
  const lines = [[]];
  let breaksWord = false;
  for (const one of characters) {
    const line = lines.at(-1);
    line.push(one);
    if (one.character === '\n') lines.push([]);
    else if (line.length > 1 && widthOf(line) > maxWidth + 0.5) {
      const gap = line.slice(0, -1).findLastIndex(({ character }) => ' -'.includes(character));
      breaksWord ||= gap < 0;
      lines.push(line.splice(gap < 0 ? -1 : gap + 1));
    }
  }
  const rows = lines.map((line) => ({
    text: line.map(({ character }) => character).join(''),
    width: widthOf(line),
    height: Math.max(0, ...line.map(({ height }) => height)),
  }));
  return { rows, breaksWord };
}

const heightOf = (rows) => rows.reduce((sum, { height }) => sum + height, 0);

module.exports = { charactersOf, heightOf, wrap };
