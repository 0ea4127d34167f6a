import { Resvg } from '@resvg/resvg-js';

import {
  BRAIN_CRACKS,
  BRAIN_SHAPES,
  BRAIN_SHARE_OF_GLOW,
  BRAIN_SIZE,
  type BrainShape,
} from '@/design/brain';
import { brainPaints, colors, healthColors, wallGradient } from '@/design/tokens';
import { t } from '@/i18n';

const RES = 'modules/tracker/android/src/main/res';
const XML_HEADER = `<?xml version="1.0" encoding="utf-8"?>\n<!-- Written by "npm run art". -->`;
const XMLNS = 'xmlns:android="http://schemas.android.com/apk/res/android"';
const ICON_PX = 1024;

function svgPath({ path, paint, opacity, strokeWidth }: BrainShape): string {
  const color = brainPaints(colors.emerald)[paint];
  const style = strokeWidth
    ? `fill="none" stroke="${color}" stroke-width="${strokeWidth}"`
    : `fill="${color}"`;
  return `<path d="${path}" opacity="${opacity}" ${style}/>`;
}

/** The healthy brain, centred in a square of which it spans `share`. */
function iconPng(share: number, background?: string): Buffer {
  const side = BRAIN_SIZE.width / share;
  const box = [(BRAIN_SIZE.width - side) / 2, (BRAIN_SIZE.height - side) / 2, side, side];
  const svg = `<svg xmlns="http://www.w3.org/2000/svg" viewBox="${box.join(' ')}"
    stroke-linecap="round" stroke-linejoin="round">${BRAIN_SHAPES.map(svgPath).join('')}</svg>`;
  const fitTo = { mode: 'width', value: ICON_PX } as const;
  return new Resvg(svg, { background, fitTo, font: { loadSystemFonts: false } }).render().asPng();
}

function drawablePath({ path, paint, opacity, strokeWidth }: BrainShape): string {
  // The body is white, and takes its colour from a filter on the phone.
  const color = brainPaints('#FFFFFF')[paint];
  const style = strokeWidth
    ? {
        strokeColor: color,
        strokeAlpha: opacity,
        strokeWidth,
        strokeLineCap: 'round',
        strokeLineJoin: 'round',
      }
    : { fillColor: color, fillAlpha: opacity };
  const attributes = Object.entries({ ...style, pathData: path });
  return `    <path ${attributes.map(([name, value]) => `android:${name}="${value}"`).join(' ')} />`;
}

/** Part of the brain, centred in the square of its glow. */
function brainVector(shapes: readonly BrainShape[]): string {
  const { width, height } = BRAIN_SIZE;
  const side = width / BRAIN_SHARE_OF_GLOW;
  return `<vector ${XMLNS}
  android:width="${side}dp" android:height="${side}dp"
  android:viewportWidth="${side}" android:viewportHeight="${side}">
  <group android:translateX="${(side - width) / 2}" android:translateY="${(side - height) / 2}">
${shapes.map(drawablePath).join('\n')}
  </group>
</vector>`;
}

/** The brain's folds, with as many layers of cracks as the drawable's level. */
function brainDetails(layers: string[]): string {
  const levels = layers.map((_layer, level) => {
    const shown = layers.slice(0, level + 1);
    return `  <item android:maxLevel="${level}">
    <layer-list>
${shown.map((name) => `      <item android:drawable="@drawable/${name}" />`).join('\n')}
    </layer-list>
  </item>`;
  });
  return `<level-list ${XMLNS}>\n${levels.join('\n')}\n</level-list>`;
}

function drawables(): Record<string, string> {
  const details = {
    brain_folds: brainVector(BRAIN_SHAPES.filter(({ paint }) => paint !== 'body')),
    ...Object.fromEntries(
      BRAIN_CRACKS.map((shapes, index) => [`brain_cracks_${index + 1}`, brainVector(shapes)]),
    ),
  };
  return {
    ...details,
    brain_details: brainDetails(Object.keys(details)),
    brain_body: brainVector(BRAIN_SHAPES.filter(({ paint }) => paint === 'body')),
  };
}

function values(): string {
  const named = {
    wall_top: wallGradient[0],
    overlay_page: colors.page,
    overlay_card: colors.card,
    overlay_outline: colors.outline,
    overlay_text: colors.text,
    overlay_text_soft: colors.textSoft,
    overlay_accent: colors.emerald,
    brain_yellow: healthColors.yellow,
    brain_orange: healthColors.orange,
    brain_red: healthColors.red,
  };
  const lines = Object.entries(named).map(
    ([name, hex]) => `  <color name="${name}">${hex}</color>`,
  );
  // Within double quotes, Android takes apostrophes as they are.
  return `<resources>
${lines.join('\n')}
  <string name="swipe_service_description">"${t('service.description')}"</string>
</resources>`;
}

const xmlFile = (body: string): Buffer => Buffer.from(`${XML_HEADER}\n${body}\n`);

/** Each file that is made from the brain, the tokens and the copy, by its path. */
export function artwork(): Record<string, Buffer> {
  return {
    'assets/icon.png': iconPng(0.8, colors.page),
    // Launchers and the splash screen crop this to a circle of about 61%.
    'assets/brain.png': iconPng(0.52),
    [`${RES}/values/generated.xml`]: xmlFile(values()),
    ...Object.fromEntries(
      Object.entries(drawables()).map(([name, xml]) => [
        `${RES}/drawable/${name}.xml`,
        xmlFile(xml),
      ]),
    ),
  };
}
