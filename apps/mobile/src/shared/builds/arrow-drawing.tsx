import type { ReactElement } from 'react';
import { G, Line, Path, Rect } from 'react-native-svg';
import { Drawing, DrawingText } from '@/ui/drawing';
import { useAppTheme } from '@/ui/theme';

interface Props {
  /** The balance point, ahead of the shaft's centre. Without it the arrow is only a picture. */
  foc?: { percent: number; label: string };
  /** Missing parts are drawn in outline. */
  hasPoint?: boolean;
  hasFletching?: boolean;
}

const AXIS_DP = 40;
const NOCK_DP = 10;
const POINT_DP = 30;
const PICTURE_FOC_PCT = 12;

/** The arrow resting on its balance point, to scale along the shaft. */
export function ArrowDrawing({ foc, hasPoint = true, hasFletching = true }: Props): ReactElement {
  const { colors } = useAppTheme();
  const part = (present: boolean, fill: string): object =>
    present ? { fill } : { fill: 'none', stroke: colors.outline, strokeDasharray: '3 3' };
  return (
    <Drawing
      label={
        foc ? `The arrow and its balance point. ${foc.label}` : 'An arrow on its balance point'
      }
      heightDp={foc ? 84 : 72}
    >
      {(widthDp) => {
        const shaftDp = widthDp - NOCK_DP - POINT_DP;
        const centreX = NOCK_DP + shaftDp / 2;
        const balanceX = centreX + (shaftDp * (foc?.percent ?? PICTURE_FOC_PCT)) / 100;
        return (
          <G transform={`translate(0 ${AXIS_DP})`}>
            <Path
              d="M22-3l-5-15h12q24 2 38 15zM22 3l-5 15h12q24-2 38-15z"
              {...part(hasFletching, colors.band)}
            />
            <Path d="M0-5l12 2v6L0 5V2h5v-4H0z" fill={colors.primary} />
            <Rect x={NOCK_DP} y={-3} width={shaftDp} height={6} fill={colors.onSurface} />
            <Path d={`M${widthDp - 1} 0l-33-12 5 12-5 12z`} {...part(hasPoint, colors.primary)} />
            <Path d={`M${balanceX} 4l10 18h-20z`} fill={colors.marker} />
            {foc && (
              <>
                <Line
                  x1={centreX}
                  x2={centreX}
                  y1={-16}
                  y2={-5}
                  stroke={colors.outline}
                  strokeWidth={2}
                />
                <DrawingText x={centreX} y={-22} textAnchor="middle">
                  centre
                </DrawingText>
                <DrawingText
                  x={Math.max(80, Math.min(balanceX, widthDp - 80))}
                  y={39}
                  textAnchor="middle"
                  fontWeight="700"
                  fill={colors.onSurface}
                >
                  {foc.label}
                </DrawingText>
              </>
            )}
          </G>
        );
      }}
    </Drawing>
  );
}
