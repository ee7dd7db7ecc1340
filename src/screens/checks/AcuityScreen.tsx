import { type ReactElement, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { PillButton, Text, Touchable } from '@/components/common';
import { CHECK_NAMES } from '@/constants/vocabulary';
import { useStacked } from '@/hooks/use-stacked';
import { LETTERS_PER_ROW, pickLetters } from '@/models/check-letters';
import { ACUITY_ROWS_MM, LETTER_DISTANCE_CM } from '@/models/home-checks';
import { radius, size, space } from '@/theme';

import { CalibrationPage } from './CalibrationScreen';
import { CHART } from './chart-colors';
import { CheckFlow, type EyeTaskProps } from './CheckFlow';
import { CheckPage, PendingPage } from './CheckPage';
import { Letters } from './Letters';
import { useCalibration } from './use-calibration';

const OUTLINE = 3;
const NUMBER_WIDTH = 32;

function AcuityTask({ eyeName, onDone, pxPerMm }: EyeTaskProps & { pxPerMm: number }): ReactElement {
  const [rows] = useState(() =>
    ACUITY_ROWS_MM.map((mm) => ({ mm, letters: pickLetters(LETTERS_PER_ROW, Math.random) })),
  );
  const [chosen, setChosen] = useState<number | null>(null);
  const stacked = useStacked();
  const { width } = useWindowDimensions();
  const room = Math.min(width, size.content) - 2 * (space.roomy + OUTLINE + space.close) - (stacked ? 0 : NUMBER_WIDTH);

  return (
    <CheckPage
      kind="acuity"
      subtitle={eyeName}
      footer={
        <PillButton
          large
          label={chosen === null ? 'Choose a row' : `Done: row ${chosen + 1}`}
          disabled={chosen === null}
          onPress={() => onDone(chosen)}
        />
      }
    >
      <Text>Tap the smallest row in which you can read all five letters.</Text>
      <PillButton variant="outline" label="I cannot read the top row" onPress={() => onDone(null)} />
      <View role="radiogroup" aria-label="Smallest row read" style={styles.chart}>
        {rows.map(({ mm, letters }, row) => {
          const heightPx = mm * pxPerMm;
          // Letters stand one letter apart. On a narrow screen the gaps give way, never the letters.
          const gapPx = Math.min(heightPx, (room - letters.length * heightPx) / (letters.length - 1));
          return (
            <Touchable
              key={row}
              role="radio"
              aria-label={`Row ${row + 1} of ${rows.length}`}
              aria-checked={row === chosen}
              onPress={() => setChosen(row)}
              style={[styles.row, !stacked && styles.sideBySide, row === chosen && styles.chosen]}
            >
              <Text variant="label" style={styles.number}>
                {row + 1}
              </Text>
              <View style={styles.letters}>
                <Letters letters={letters} heightPx={heightPx} gapPx={Math.max(0, gapPx)} color={CHART.ink} />
              </View>
            </Touchable>
          );
        })}
      </View>
    </CheckPage>
  );
}

export function AcuityScreen(): ReactElement {
  const calibration = useCalibration();
  const { data } = calibration;
  if (data === undefined) return <PendingPage title={CHECK_NAMES.acuity} live={calibration} />;
  if (data === null) return <CalibrationPage calibration={calibration} />;
  return (
    <CheckFlow
      key={data.id}
      kind="acuity"
      calibrationId={data.id}
      distanceCm={LETTER_DISTANCE_CM}
      instructions="Read the rows of letters from the top down, without bringing the screen closer."
      task={(props) => <AcuityTask {...props} pxPerMm={data.pxPerMm} />}
    />
  );
}

const styles = StyleSheet.create({
  chart: { borderRadius: radius.row, backgroundColor: CHART.paper },
  row: { padding: space.close, borderRadius: radius.row, borderWidth: OUTLINE, borderColor: 'transparent' },
  sideBySide: { flexDirection: 'row', alignItems: 'center' },
  chosen: { borderColor: CHART.mark },
  number: { minWidth: NUMBER_WIDTH, color: CHART.mark },
  letters: { flexGrow: 1, alignItems: 'center', pointerEvents: 'none' },
});
