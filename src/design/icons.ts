// One import per icon: the package's root would add 6 MB to the bundle.
export type { Icon } from 'phosphor-react-native';
export { ArrowDownIcon } from 'phosphor-react-native/src/icons/ArrowDown';
export { ArrowUUpLeftIcon } from 'phosphor-react-native/src/icons/ArrowUUpLeft';
export { ArrowUUpRightIcon } from 'phosphor-react-native/src/icons/ArrowUUpRight';
export { CameraIcon } from 'phosphor-react-native/src/icons/Camera';
export { CaretDownIcon } from 'phosphor-react-native/src/icons/CaretDown';
export { CaretLeftIcon } from 'phosphor-react-native/src/icons/CaretLeft';
export { CaretRightIcon } from 'phosphor-react-native/src/icons/CaretRight';
export { CaretUpIcon } from 'phosphor-react-native/src/icons/CaretUp';
export { HighlighterIcon } from 'phosphor-react-native/src/icons/Highlighter';
export { ImageIcon } from 'phosphor-react-native/src/icons/Image';
export { ImageBrokenIcon } from 'phosphor-react-native/src/icons/ImageBroken';
export { InfoIcon } from 'phosphor-react-native/src/icons/Info';
export { TrashIcon } from 'phosphor-react-native/src/icons/Trash';
export { WarningIcon } from 'phosphor-react-native/src/icons/Warning';
export { XIcon } from 'phosphor-react-native/src/icons/X';
