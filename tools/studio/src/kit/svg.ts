import { range } from 'es-toolkit';
import type { Point, Size } from './camera';
import type { Tone } from './palette';

export const ORIGIN: Point = { x: 0, y: 0 };

export const round = (value: number) => Math.round(value * 10) / 10;

export const polyline = (points: readonly Point[]) =>
  points.length > 1 ? `M${points.map(({ x, y }) => `${round(x)} ${round(y)}`).join(' ')}` : '';

export const polygon = (points: readonly Point[]) => (points.length > 2 ? `${polyline(points)}Z` : '');

export const fill = (path: string, colour: string) => path && `<path d="${path}" fill="${colour}"/>`;

export const stroke = (path: string, colour: string, width: number, attributes = '') =>
  path && `<path d="${path}" stroke="${colour}" stroke-width="${round(width)}" ${attributes}/>`;

export const outlined = (path: string, tone: Tone, width: number) =>
  fill(path, tone.fill) + stroke(path, tone.line, width);

export const circle = (
  { x, y }: Point,
  radius: number,
  colour: string,
  edge?: [colour: string, width: number],
) =>
  `<circle cx="${round(x)}" cy="${round(y)}" r="${round(radius)}" fill="${colour}" ${edge ? `stroke="${edge[0]}" stroke-width="${edge[1]}"` : ''}/>`;

export const rectangle = (x: number, y: number, width: number, height: number, colour: string, corner = 0) =>
  `<rect x="${x}" y="${y}" width="${width}" height="${height}" rx="${corner}" fill="${colour}"/>`;

/** At a scale of 0 it draws nothing. */
export const moved = ({ x, y }: Point, scale: number, content: string, degrees = 0) =>
  scale > 0
    ? `<g transform="translate(${round(x)} ${round(y)}) rotate(${round(degrees)}) scale(${scale.toFixed(3)})">${content}</g>`
    : '';

export const repeated = (count: number, draw: (index: number) => string) => range(count).map(draw).join('');

export function faded(opacity: number, content: string): string {
  if (opacity <= 0) return '';
  return opacity >= 1 ? content : `<g opacity="${opacity.toFixed(2)}">${content}</g>`;
}

/** Shows content only inside a shape. The id must be unique within the picture. */
export const clipped = (id: string, shape: string, content: string) =>
  `<clipPath id="${id}">${shape}</clipPath><g clip-path="url(#${id})">${content}</g>`;

/** A whole SVG document, ready for sharp. */
export const picture = ({ width, height }: Size, content: string) =>
  `<svg xmlns="http://www.w3.org/2000/svg" width="${width}" height="${height}" fill="none" stroke-linecap="round" stroke-linejoin="round">${content}</svg>`;

/** Something drawn, with its distance towards the camera. */
export interface Layer {
  depth: number;
  svg: string;
}

export const farToNear = (layers: Layer[]) =>
  layers
    .toSorted((a, b) => a.depth - b.depth)
    .map((layer) => layer.svg)
    .join('');
