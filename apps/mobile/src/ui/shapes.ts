export {
  Circle,
  Ellipse,
  G,
  Line,
  Path,
  Polygon,
  Rect,
  Svg,
  Text as SvgText,
} from 'react-native-svg';
