// Draws dots from one path for each look.
import { Fragment } from 'react';
import { G, Path } from 'react-native-svg';
import { opacity } from '../../constants/theme';
import { dotScale, lookOf, type DotLook } from './dots';

interface DotLayersProps {
  /** Indexed by code. */
  paths: readonly (string | undefined)[];
  palette: Record<DotLook, string>;
  diameter: number;
  /** What shows inside a hollow dot. */
  ground: string;
}

export function DotLayers({ paths, palette, diameter, ground }: DotLayersProps) {
  return (
    <G fill="none" strokeLinecap="round">
      {paths.map((path, code) => {
        const { look, isDimmed } = lookOf(code);
        return (
          <Fragment key={code}>
            <Path
              d={path}
              stroke={palette[look]}
              strokeWidth={diameter * dotScale(look)}
              strokeOpacity={isDimmed ? opacity.dimmed : 1}
            />
            {look === 'future' && (
              <Path d={path} stroke={ground} strokeWidth={Math.max(0.72 * diameter, diameter - 2)} />
            )}
          </Fragment>
        );
      })}
    </G>
  );
}
