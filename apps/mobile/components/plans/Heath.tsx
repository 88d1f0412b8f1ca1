import Svg, { Circle, G, Path } from 'react-native-svg';
import { MARK } from '@/constants/mark';
import { useTheme } from '@/constants/theme';

/** Its foot and its scale, in a picture of 400 by 300. */
type Pine = [x: number, y: number, scale: number];

const FAR_PINES: Pine[] = [
  [22, 226, 0.9],
  [78, 218, 1.1],
  [218, 230, 0.8],
  [372, 222, 1],
];
const NEAR_PINES: Pine[] = [
  [44, 284, 1.7],
  [130, 280, 3.4],
  [206, 272, 1.5],
  [332, 270, 2.1],
];

/** A drawing of pines on a heath, under a low sun. */
export function Heath() {
  const { colors, species, palette } = useTheme();
  return (
    <Svg
      aria-hidden
      width="100%"
      height="100%"
      viewBox="0 0 400 300"
      preserveAspectRatio="xMidYMax slice"
    >
      <Circle cx={268} cy={104} r={42} fill={colors.accent} />
      <G opacity={0.4}>
        <Pines at={FAR_PINES} color={palette.sapphire} />
        <Path d="M0 226Q90 198 190 222T400 210V300H0Z" fill={palette.sapphire} />
      </G>
      <Pines at={NEAR_PINES} color={species.spruce} />
      <Path d="M0 278Q110 272 210 264T400 268V300H0Z" fill={species.spruce} />
    </Svg>
  );
}

function Pines({ at, color }: { at: Pine[]; color: string }) {
  return at.map(([x, y, scale]) => (
    <G
      key={x}
      transform={`translate(${x} ${y}) scale(${scale}) translate(-50 -76)`}
      stroke={color}
      strokeWidth={MARK.strokeWidth}
      strokeLinejoin="round"
    >
      <Path d={MARK.wood} fill="none" />
      <Path d={MARK.crowns} fill={color} />
    </G>
  ));
}
