import { memo } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { colors } from '../../styles/colors.js';
import { RADIUS } from '../../styles/shared.js';
import { AppText } from '../../components/AppText.js';
import { Tappable } from '../../components/Tappable.js';

const Cell = memo(function Cell({ position, label, answered, current, onJump }) {
  return (
    <Tappable
      aria-label={label}
      aria-current={current}
      onPress={() => onJump(position)}
      style={[styles.cell, answered && styles.answered, current && styles.current]}
    >
      <AppText variant="strong" color={answered ? colors.onPrimary : colors.text}>
        {position + 1}
      </AppText>
    </Tappable>
  );
});

export function QuestionGrid({ answers, position, onJump }) {
  const { t } = useTranslation();
  return (
    <View style={styles.grid}>
      {answers.map((answer, index) => (
        <Cell
          key={index}
          position={index}
          label={t(answer === null ? 'exam.cellOpen' : 'exam.cellAnswered', { number: index + 1 })}
          answered={answer !== null}
          current={index === position}
          onJump={onJump}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center', gap: 4 },
  cell: {
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: 4,
    borderWidth: 1.5,
    borderColor: colors.outline,
    borderRadius: RADIUS.button,
  },
  answered: { borderColor: colors.primary, backgroundColor: colors.primary },
  current: { borderWidth: 3, borderColor: colors.heading },
});
