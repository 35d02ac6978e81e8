import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { LineChart } from 'react-native-chart-kit/v2';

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

export default function ScoreChart({ exams, passMark, height }) {
  const { t } = useTranslation();
  const [width, setWidth] = useState(0);
  const data = exams.map(({ sequence, score }) => ({ exam: `${sequence + 1}.`, score }));
  const top = Math.max(passMark, ...exams.map(({ questionIds }) => questionIds.length));
  const label = t('progress.chartLabel', { scores: exams.map(({ score }) => score).join(', ') });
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
          showHorizontalGridLines
          accessibilityLabel={label}
          referenceLines={[{ y: passMark, color: colors.green, strokeDasharray: [5, 4] }]}
        />
      )}
    </View>
  );
}
