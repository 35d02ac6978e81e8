import { existsSync, rmSync } from 'node:fs';
import { createRequire } from 'node:module';
import { join } from 'node:path';
import { digestOf, readDigests, updateDigests } from '../catalogue/digests.js';
import { Failure } from '../catalogue/Failure.js';
import { baseNames, readText, writeFile } from '../catalogue/project.js';

const WIDTH = 900;
const FONT = createRequire(import.meta.url).resolve(
  '@expo-google-fonts/open-sans/700Bold/OpenSans_700Bold.ttf',
);

const svgOf = (project, name) => readText(join(project.drawings, `${name}.svg`));
const pngPath = (project, name) => join(project.pictures, `${name}.png`);

/** The drawings that are new, changed or gone. Digests decide, as rendering differs by platform. */
export function staleDrawings(project) {
  const recorded = readDigests(project).drawings;
  const names = new Set([...baseNames(project.drawings, '.svg'), ...Object.keys(recorded)]);
  return [...names].filter((name) => {
    const svg = svgOf(project, name);
    return svg === null || digestOf(svg) !== recorded[name] || !existsSync(pngPath(project, name));
  });
}

async function toPng(name, svg) {
  const { Resvg } = await import('@resvg/resvg-js');
  const { default: sharp } = await import('sharp');
  try {
    const font = { fontFiles: [FONT], loadSystemFonts: false, defaultFontFamily: 'Open Sans' };
    const png = new Resvg(svg, { fitTo: { mode: 'width', value: WIDTH }, font }).render().asPng();
    // A palette makes a drawing a third of the size.
    return await sharp(png).png({ palette: true }).toBuffer();
  } catch ({ message }) {
    throw new Failure(`${name}.svg: ${message}`);
  }
}

export async function renderDrawings(project) {
  for (const name of staleDrawings(project)) {
    const svg = svgOf(project, name);
    if (svg === null) rmSync(pngPath(project, name), { force: true });
    else writeFile(pngPath(project, name), await toPng(name, svg));
    updateDigests(project, ({ drawings }) => {
      drawings[name] = svg === null ? undefined : digestOf(svg);
    });
  }
}
