// An outline icon. It is decoration: the control around it carries the label.
import Feather from '@expo/vector-icons/Feather';
import type { ComponentProps } from 'react';
import { size as sizes, useColors } from '../../../constants/theme';

export type IconName = ComponentProps<typeof Feather>['name'];

interface IconProps {
  name: IconName;
  size?: number;
  color?: string;
}

export const ICON_FONT = Feather.font;

export function Icon({ name, size = sizes.icon, color }: IconProps) {
  const colors = useColors();
  return <Feather aria-hidden name={name} size={size} color={color ?? colors.accent} />;
}
