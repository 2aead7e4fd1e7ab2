import { createRequire } from 'node:module';

export const PICTURE = { width: 1200, height: 630 };

const FONT_FILE = '@expo-google-fonts/onest/700Bold/Onest_700Bold.ttf';
const [AMBER, NAVY, WHITE] = ['#FFC107', '#04223A', '#FFFFFF'];
const CHECKER_PX = 30;

function drawCheckers(pen, top) {
  pen.fillStyle = AMBER;
  for (let column = 0; column * CHECKER_PX < PICTURE.width; column++) {
    pen.fillRect(column * CHECKER_PX, top + (column % 2) * CHECKER_PX, CHECKER_PX, CHECKER_PX);
  }
}

/** The picture of an invitation's preview in a messenger, as a PNG. */
export async function drawInvitation(credit) {
  const { createCanvas, GlobalFonts } = await import('@napi-rs/canvas');
  GlobalFonts.registerFromPath(createRequire(import.meta.url).resolve(FONT_FILE), 'Onest Bold');
  const canvas = createCanvas(PICTURE.width, PICTURE.height);
  const pen = canvas.getContext('2d');
  pen.fillStyle = NAVY;
  pen.fillRect(0, 0, PICTURE.width, PICTURE.height);
  drawCheckers(pen, 0);
  drawCheckers(pen, PICTURE.height - 2 * CHECKER_PX);

  pen.textAlign = 'center';
  for (const [text, size, colour, baseline] of [
    ['Taksi', 64, WHITE, 165],
    [`+${credit}`, 190, AMBER, 360],
    ['Sizga ham, doʻstingizga ham bonus', 46, WHITE, 450],
    ['Бонусы и вам, и другу', 46, WHITE, 515],
  ]) {
    pen.font = `${size}px "Onest Bold"`;
    pen.fillStyle = colour;
    pen.fillText(text, PICTURE.width / 2, baseline);
  }
  return canvas.encode('png');
}
