import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, G, Line, Path } from 'react-native-svg';

import { AppText } from '~/atoms/AppText';
import { DEVICE_OUTLINES } from '~/atoms/DeviceIcon';
import type { Device } from '~/core/model';
import { palette } from '~/utils/palette';

const WIDTH = 336;
const HEIGHT = 34;
const MIDDLE = 17;
/** Few enough that a word fits under each on a small phone. */
const MOST_NODES = 5;

interface PathDiagramProps {
  /** One direction's devices, sender first. */
  reached: Device[];
  /** The addressee, where the packet never got there. */
  missed: Device | null;
  current: number;
  /** The reply runs from right to left. */
  isReply: boolean;
}

export const PathDiagram = ({
  reached,
  missed,
  current,
  isReply,
}: PathDiagramProps): ReactElement => {
  const { t } = useTranslation();
  const nodes = missed ? [...reached, missed] : reached;
  // A long path shows the stretch round the current hop.
  const first = Math.max(0, Math.min(current - (MOST_NODES >> 1), nodes.length - MOST_NODES));
  const shown = nodes.slice(first, first + MOST_NODES);
  const step = WIDTH / shown.length;
  const xOf = (i: number): number => (isReply ? WIDTH - (i + 0.5) * step : (i + 0.5) * step);
  const accent = isReply ? palette.violet : palette.cyan;
  const colorOf = (i: number): string => (first + i < reached.length ? accent : palette.inkMuted);
  const hops = reached.map(({ name }) => name).join(', ');

  return (
    <View accessible role="img" aria-label={t('why.path', { hops })} style={styles.container}>
      <Svg width="100%" height={HEIGHT} viewBox={`0 0 ${WIDTH} ${HEIGHT}`}>
        {nodes.slice(1).map((_, link) => {
          const i = link - first;
          const isBreak = link === reached.length - 1;
          const [x1, x2] = [xOf(i), xOf(i + 1)];
          const mid = (x1 + x2) / 2;
          const back = isReply ? 5 : -5;
          const mark = isBreak
            ? `M${mid - 5} ${MIDDLE - 5}l10 10m0-10l-10 10`
            : `M${mid + back / 2} ${MIDDLE - 4}l${-back} 4l${back} 4`;
          return (
            i >= -1 &&
            i < shown.length && (
              <G key={link} stroke={isBreak ? palette.danger : accent} strokeWidth={2} fill="none">
                <Line
                  x1={x1}
                  x2={x2}
                  y1={MIDDLE}
                  y2={MIDDLE}
                  strokeDasharray={isBreak ? '2 5' : undefined}
                />
                <Path d={mark} />
              </G>
            )
          );
        })}
        {shown.map(({ kind }, i) => {
          const isCurrent = first + i === current;
          return (
            <G key={first + i} transform={`translate(${xOf(i)} ${MIDDLE})`}>
              <Circle r={15} fill={isCurrent ? accent : palette.inkRaised} />
              <Path
                d={DEVICE_OUTLINES[kind]}
                transform="scale(0.85) translate(-12 -12)"
                stroke={isCurrent ? palette.ink : colorOf(i)}
                strokeWidth={1.8}
                strokeLinecap="round"
                fill="none"
              />
            </G>
          );
        })}
      </Svg>
      {/* Names wrap whole in their own columns, since any part may be what tells two apart. */}
      <View style={isReply ? styles.namesBack : styles.names}>
        {shown.map(({ name }, i) => (
          <AppText key={first + i} variant="tag" color={colorOf(i)} centred style={styles.name}>
            {name}
          </AppText>
        ))}
      </View>
    </View>
  );
};

const styles = StyleSheet.create({
  container: { width: '100%', maxWidth: WIDTH, alignSelf: 'center' },
  names: { flexDirection: 'row' },
  namesBack: { flexDirection: 'row-reverse' },
  name: { flex: 1, paddingHorizontal: 2, letterSpacing: 0, overflow: 'hidden' },
});
