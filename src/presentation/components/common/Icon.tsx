import { faArrowLeft } from '@fortawesome/free-solid-svg-icons/faArrowLeft';
import { faBookOpen } from '@fortawesome/free-solid-svg-icons/faBookOpen';
import { faChevronLeft } from '@fortawesome/free-solid-svg-icons/faChevronLeft';
import { faChevronRight } from '@fortawesome/free-solid-svg-icons/faChevronRight';
import { faCircleCheck } from '@fortawesome/free-solid-svg-icons/faCircleCheck';
import { faCircleInfo } from '@fortawesome/free-solid-svg-icons/faCircleInfo';
import { faCircleQuestion } from '@fortawesome/free-solid-svg-icons/faCircleQuestion';
import { faCircleXmark } from '@fortawesome/free-solid-svg-icons/faCircleXmark';
import { faEye } from '@fortawesome/free-solid-svg-icons/faEye';
import { faGear } from '@fortawesome/free-solid-svg-icons/faGear';
import { faHeart } from '@fortawesome/free-solid-svg-icons/faHeart';
import { faHouse } from '@fortawesome/free-solid-svg-icons/faHouse';
import { faImage } from '@fortawesome/free-solid-svg-icons/faImage';
import { faLayerGroup } from '@fortawesome/free-solid-svg-icons/faLayerGroup';
import { faListUl } from '@fortawesome/free-solid-svg-icons/faListUl';
import { faMagnifyingGlass } from '@fortawesome/free-solid-svg-icons/faMagnifyingGlass';
import { faPlay } from '@fortawesome/free-solid-svg-icons/faPlay';
import { faRotateLeft } from '@fortawesome/free-solid-svg-icons/faRotateLeft';
import { faRotateRight } from '@fortawesome/free-solid-svg-icons/faRotateRight';
import { faShieldHalved } from '@fortawesome/free-solid-svg-icons/faShieldHalved';
import { faTrashCan } from '@fortawesome/free-solid-svg-icons/faTrashCan';
import { faTriangleExclamation } from '@fortawesome/free-solid-svg-icons/faTriangleExclamation';
import { faVolumeHigh } from '@fortawesome/free-solid-svg-icons/faVolumeHigh';
import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import type { ReactElement } from 'react';
import Svg, { Path } from 'react-native-svg';
import type { Colors } from '../../../core/theme/colors';
import { useColors } from '../../theme/Appearance';

const OUTLINES = {
  back: faArrowLeft,
  book: faBookOpen,
  previous: faChevronLeft,
  next: faChevronRight,
  right: faCircleCheck,
  info: faCircleInfo,
  quiz: faCircleQuestion,
  wrong: faCircleXmark,
  show: faEye,
  settings: faGear,
  heart: faHeart,
  home: faHouse,
  picture: faImage,
  cards: faLayerGroup,
  list: faListUl,
  search: faMagnifyingGlass,
  play: faPlay,
  reset: faRotateLeft,
  review: faRotateRight,
  privacy: faShieldHalved,
  clear: faTrashCan,
  warning: faTriangleExclamation,
  sound: faVolumeHigh,
  close: faXmark,
};

export type IconName = keyof typeof OUTLINES;

interface Props {
  name: IconName;
  color: keyof Colors;
  size?: number;
}

/** A decoration: the control or text beside it carries the meaning. */
export function Icon({ name, color, size = 16 }: Props): ReactElement {
  const [width, height, , , path] = OUTLINES[name].icon;
  // Font Awesome's outlines reach up to 32 units past their box.
  const viewBox = `-32 -32 ${width + 64} ${height + 64}`;
  return (
    <Svg width={size + 2} height={size + 2} viewBox={viewBox} style={UNSHRUNK} aria-hidden>
      <Path d={String(path)} fill={useColors()[color]} />
    </Svg>
  );
}

const UNSHRUNK = { flexShrink: 0, pointerEvents: 'none' } as const;
