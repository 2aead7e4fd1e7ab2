// The web app's fonts, cut down to the letters and icons that it shows.
import { readFile } from 'node:fs/promises';
import { createRequire } from 'node:module';
import subsetFont from 'subset-font';

const require = createRequire(import.meta.url);
const IONICONS = '@expo/vector-icons/build/vendor/react-native-vector-icons';

/** The names are those of constants/theme.js. */
const TEXT_FONTS = {
  'Onest-Regular': '@expo-google-fonts/onest/400Regular/Onest_400Regular.ttf',
  'Onest-Bold': '@expo-google-fonts/onest/700Bold/Onest_700Bold.ttf',
};

const between = (first, last) =>
  Array.from({ length: last - first + 1 }, (_, index) => String.fromCodePoint(first + index));

/** Any other letter is drawn in the phone's own font. */
export const LETTERS = [
  ...between(0x20, 0x7e),
  ...between(0xa0, 0xff), // Western European, and «»°±·×
  ...between(0x410, 0x44f), // Russian
  ...'ЁёЎўҚқҒғҲҳʻʼ', // Uzbek
  ...'ǴǵıŃńӘәҢңӨөҮү\u0301', // Karakalpak. Onest draws Ǵ as G with an accent.
  ...'ІіҰұҺһĞğİŞş', // Kazakh, Turkish
  ...'–—‘’“”„…•№→−',
].join('');

const cutDown = async (file, text, keepFeatures) =>
  subsetFont(await readFile(require.resolve(file)), text, {
    targetFormat: 'woff2',
    noHinting: true,
    keepFeatures,
  });

/** Each Ionicons name that stands in quotes in `code`, with its character. */
function iconsIn(code) {
  const quoted = new Set(code.match(/(?<=['"])[a-z-]+(?=['"])/g));
  return Object.entries(require(`${IONICONS}/glyphmaps/Ionicons.json`))
    .filter(([name]) => quoted.has(name))
    .map(([name, point]) => [name, String.fromCodePoint(point)]);
}

/** Gives the page's tags for them. `publish(name, content)` stores a file and gives its address. */
export async function fontTags(code, publish) {
  const icons = iconsIn(code);
  const faces = [];
  async function addFace(family, display, font) {
    faces.push({ family, display, url: await publish(`${family}.woff2`, await font) });
  }
  for (const [family, file] of Object.entries(TEXT_FONTS)) {
    await addFace(family, 'swap', cutDown(file, LETTERS, ['kern', 'mark', 'ccmp', 'tnum']));
  }
  const glyphs = icons.map(([, glyph]) => glyph).join('');
  await addFace('Icons', 'block', cutDown(`${IONICONS}/Fonts/Ionicons.ttf`, glyphs, []));

  const rules = [
    ...faces.map(
      ({ family, display, url }) =>
        `@font-face{font-family:${family};font-display:${display};src:url(${url})}`,
    ),
    '[data-icon]{flex:none;width:1em;font-family:Icons;line-height:1}',
    ...icons.map(([name, glyph]) => `[data-icon=${name}]::before{content:"${glyph}"}`),
  ];
  const links = faces.map(({ url }) => `<link rel="preload" href="${url}" as="font" crossorigin>`);
  return `${links.join('')}<style>${rules.join('')}</style>`;
}
