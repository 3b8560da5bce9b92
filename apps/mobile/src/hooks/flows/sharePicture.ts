// Hands the user the picture of their whole life.
import { toIsoDate } from '@life-calendar/domain';
import type Svg from 'react-native-svg';
import { readClock } from '../../services/clock/clock';
import { deviceFiles } from '../../services/files/deviceFiles';
import { rasterise } from '../../services/files/rasterise';
import { attempt, withProgress } from '../../store/feedbackStore';

const A4_AT_300_DPI = { width: 2480, height: 3508 };

export function sharePicture(poster: Svg): Promise<boolean> {
  return attempt(async () => {
    const png = await withProgress('life.picture.drawing', () => rasterise(poster, A4_AT_300_DPI));
    await deviceFiles.deliver(`my-life-${toIsoDate(readClock().day)}.png`, png, 'image/png');
  }, 'life.picture.failed');
}
