export { Circle, G, Line, Path, Rect, Text as SvgText } from 'react-native-svg';
