// Turns a drawn SVG into a PNG, on the device.
import { PixelRatio, Platform } from 'react-native';
import type Svg from 'react-native-svg';

export interface Pixels {
  width: number;
  height: number;
}

export async function rasterise(svg: Svg, { width, height }: Pixels): Promise<Uint8Array> {
  // iOS takes points and draws at the screen's scale. Android takes pixels.
  const scale = Platform.OS === 'ios' ? PixelRatio.get() : 1;
  const bounds = { width: Math.ceil(width / scale), height: Math.ceil(height / scale) };
  const base64 = await new Promise<string | undefined>((resolve) => svg.toDataURL(resolve, bounds));
  if (!base64) throw new Error('The picture was not drawn');
  return Uint8Array.from(atob(base64), (character) => character.charCodeAt(0));
}
