// Turns a drawn SVG into a PNG. The library's own way loses the fonts, which an SVG image must carry within it.
import { Inter_500Medium } from '@expo-google-fonts/inter/500Medium';
import { Inter_700Bold } from '@expo-google-fonts/inter/700Bold';
import { Asset } from 'expo-asset';
import type { Pixels } from './rasterise';

async function fontFace([family, asset]: [string, number]): Promise<string> {
  const reader = new FileReader();
  reader.readAsDataURL(await (await fetch(Asset.fromModule(asset).uri)).blob());
  await new Promise((resolve) => (reader.onloadend = resolve));
  return `@font-face { font-family: ${family}; src: url(${reader.result}) }`;
}

export async function rasterise(
  svg: { elementRef: { current: SVGSVGElement } },
  pixels: Pixels,
): Promise<Uint8Array> {
  const copy = svg.elementRef.current.cloneNode(true) as SVGSVGElement;
  const faces = await Promise.all(Object.entries({ Inter_500Medium, Inter_700Bold }).map(fontFace)).catch(
    () => ['text { font-family: sans-serif }'],
  );
  copy.prepend(
    Object.assign(document.createElementNS(copy.namespaceURI, 'style'), { textContent: faces.join('') }),
  );
  for (const [name, length] of Object.entries(pixels)) copy.setAttribute(name, length);
  const image = new Image();
  image.src = `data:image/svg+xml,${encodeURIComponent(new XMLSerializer().serializeToString(copy))}`;
  await image.decode();
  const canvas = new OffscreenCanvas(pixels.width, pixels.height);
  canvas.getContext('2d')!.drawImage(image, 0, 0);
  return new Uint8Array(await (await canvas.convertToBlob()).arrayBuffer());
}
