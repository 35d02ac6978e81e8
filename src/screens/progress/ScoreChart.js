import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { LineChart } from 'react-native-chart-kit/v2';
import { Circle, Path } from 'react-native-svg';

import { colors } from '../../styles/colors.js';
import { fonts } from '../../styles/fonts.js';

const THEME = {
  background: colors.surface,
  plotBackground: colors.surface,
  grid: colors.line,
  axis: colors.line,
  text: colors.text,
  mutedText: colors.muted,
  series: [colors.primary],
  typography: { fontFamily: fonts.regular },
};

/** A score above the line can still fail on one subject, so each exam shows its own outcome. */
function Mark({ x, y, passed }) {
  if (passed) return <Circle cx={x} cy={y} r={5} fill={colors.green} />;
  const cross = `M${x - 5} ${y - 5}l10 10m0 -10l-10 10`;
  return <Path d={cross} stroke={colors.red} strokeWidth={3} strokeLinecap="round" />;
}

export default function ScoreChart({ exams, passMark, height }) {
  const { t } = useTranslation();
  const [width, setWidth] = useState(0);
  const data = exams.map(({ sequence, score }) => ({ exam: `${sequence + 1}.`, score }));
  const top = Math.max(passMark, ...exams.map(({ questionIds }) => questionIds.length));
  const scores = exams.map(
    ({ score, passed }) => `${score} (${t(passed ? 'result.passed' : 'result.failed')})`,
  );
  const label = t('progress.chartLabel', { scores: scores.join(', ') });
  return (
    <View
      accessible
      role="img"
      aria-label={label}
      onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
    >
      {width > 0 && (
        <LineChart
          data={data}
          xKey="exam"
          yKey="score"
          width={width}
          height={height}
          theme={THEME}
          yDomain={[0, top]}
          showDots
          renderDot={({ x, y, dataIndex }) => <Mark x={x} y={y} passed={exams[dataIndex].passed} />}
          showHorizontalGridLines
          accessibilityLabel={label}
          referenceLines={[{ y: passMark, color: colors.green, strokeDasharray: [5, 4] }]}
        />
      )}
    </View>
  );
}
