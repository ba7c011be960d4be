import { readdirSync, readFileSync } from 'node:fs';
import { basename, join } from 'node:path';

import { CATALOG } from '@finfolio/contract';

const DIRECTORY = join(__dirname, '../../assets/species');

/** expo-image draws SVG with CoreSVG on iOS and with AndroidSVG on Android. */
const SUPPORTED_ELEMENTS =
  'svg defs g path circle ellipse clipPath linearGradient radialGradient stop';
const SUPPORTED_ATTRIBUTES = `
  xmlns width height viewBox id transform clip-path opacity
  d cx cy r rx ry fill fill-opacity
  stroke stroke-width stroke-opacity stroke-dasharray stroke-linecap stroke-linejoin
  gradientUnits x1 x2 y1 y2 offset stop-color stop-opacity`;
const SUPPORTED_PAINT = /^(none|#[\da-f]{3}|#[\da-f]{6}|url\(#[\w-]+\))$/i;

const ILLUSTRATIONS = readdirSync(DIRECTORY)
  .filter((fileName) => fileName.endsWith('.svg'))
  .map((fileName) => ({
    speciesId: basename(fileName, '.svg'),
    svg: readFileSync(join(DIRECTORY, fileName), 'utf8'),
  }));
const SPECIES_IDS = CATALOG.map(({ id }) => id).sort();

/** Returns the first group of each match of `pattern`. */
function listMatches(text: string, pattern: RegExp): string[] {
  return Array.from(text.matchAll(pattern), ([, group = '']) => group);
}

function listUnsupported(names: string[], supportedNames: string): string[] {
  return names.filter((name) => !supportedNames.split(/\s+/).includes(name));
}

/** Prefixes each violation with its species, which a failed assertion shows. */
function listViolations(findViolations: (svg: string) => string[]): string[] {
  return ILLUSTRATIONS.flatMap(({ speciesId, svg }) =>
    findViolations(svg).map((violation) => `${speciesId}: ${violation}`)
  );
}

describe('the species illustrations', () => {
  it('are one file per species', () => {
    const fileIds = ILLUSTRATIONS.map(({ speciesId }) => speciesId);

    expect(fileIds.sort()).toEqual(SPECIES_IDS);
  });

  // Jest gives every asset the same id, so the test reads the module's source.
  it('are each registered under their own species', () => {
    const source = readFileSync(join(DIRECTORY, 'index.ts'), 'utf8');

    const registeredIds = listMatches(
      source,
      /^ +'?([\w-]+)'?: require\('\.\/\1\.svg'\)/gm
    );

    expect(registeredIds.sort()).toEqual(SPECIES_IDS);
  });

  it('have 120 different body outlines, so none is another recoloured', () => {
    const outlines = ILLUSTRATIONS.flatMap(({ svg }) =>
      listMatches(svg, /<clipPath id="body"><path d="([^"]+)"/g)
    );

    expect(new Set(outlines).size).toBe(120);
  });

  it('take under 1.5 MB together', () => {
    const allSvg = ILLUSTRATIONS.map(({ svg }) => svg).join('');

    expect(Buffer.byteLength(allSvg)).toBeLessThan(1_500_000);
  });

  it('share one explicit size and viewBox of 2:1', () => {
    const rootTags = ILLUSTRATIONS.flatMap(({ svg }) =>
      listMatches(svg, /(<svg [^>]*>)/g)
    );

    expect([...new Set(rootTags)]).toEqual([
      expect.stringContaining('width="400" height="200" viewBox="0 0 400 200"'),
    ]);
  });

  it('use only elements that both phones draw', () => {
    const violations = listViolations((svg) =>
      listUnsupported(listMatches(svg, /<([^\s/>]+)/g), SUPPORTED_ELEMENTS)
    );

    expect(violations).toEqual([]);
  });

  it('use only attributes that both phones draw', () => {
    const violations = listViolations((svg) =>
      listUnsupported(listMatches(svg, /\s([\w:-]+)=/g), SUPPORTED_ATTRIBUTES)
    );

    expect(violations).toEqual([]);
  });

  it('paint only with opaque hex colours and gradients', () => {
    const violations = listViolations((svg) =>
      listMatches(svg, /\s(?:fill|stroke|stop-color)="([^"]*)"/g).filter(
        (paint) => !SUPPORTED_PAINT.test(paint)
      )
    );

    expect(violations).toEqual([]);
  });

  it('define each gradient and clip path that they refer to', () => {
    const violations = listViolations((svg) =>
      listMatches(svg, /url\(#([^)]*)\)/g).filter(
        (id) => !svg.includes(` id="${id}"`)
      )
    );

    expect(violations).toEqual([]);
  });

  it('have path data of only commands and numbers', () => {
    const violations = listViolations((svg) =>
      listMatches(svg, /\sd="([^"]*)"/g).filter(
        (pathData) => !/^m[mlhvcsqtaz\d\s.,-]+$/i.test(pathData)
      )
    );

    expect(violations).toEqual([]);
  });
});
