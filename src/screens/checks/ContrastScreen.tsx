import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { announce, PillButton, Text } from '@/components/common';
import { pickLetters } from '@/models/check-letters';
import { CONTRAST_LEVELS, contrastGrey, LETTER_DISTANCE_CM } from '@/models/home-checks';
import { radius, space } from '@/theme';

import { CHART } from './chart-colors';
import { CheckFlow, type EyeTaskProps } from './CheckFlow';
import { CheckPage } from './CheckPage';
import { Letters } from './Letters';

const LETTER_PX = 140;

const stepName = (step: number): string => `Letter ${step + 1} of ${CONTRAST_LEVELS.length}`;

function ContrastTask({ eyeName, onDone }: EyeTaskProps): ReactElement {
  const [letters] = useState(() => pickLetters(CONTRAST_LEVELS.length, Math.random));
  const [step, setStep] = useState(0);
  const level = CONTRAST_LEVELS[step]!;
  const grey = contrastGrey(level);

  const read = (): void => {
    if (step === CONTRAST_LEVELS.length - 1) return onDone(level);
    setStep(step + 1);
    announce(stepName(step + 1));
  };

  return (
    <CheckPage
      kind="contrast"
      subtitle={eyeName}
      footer={
        <>
          <PillButton large label="I can read it" onPress={read} />
          <PillButton
            large
            variant="outline"
            label="I cannot read it"
            onPress={() => onDone(CONTRAST_LEVELS[step - 1] ?? null)}
          />
        </>
      }
    >
      <Text variant="strong">{stepName(step)}</Text>
      <View accessible role="img" aria-label="The letter to read" style={styles.paper}>
        <Letters
          letters={letters.slice(step, step + 1)}
          heightPx={LETTER_PX}
          color={`rgb(${grey}, ${grey}, ${grey})`}
        />
      </View>
    </CheckPage>
  );
}

export function ContrastScreen(): ReactElement {
  return (
    <CheckFlow
      kind="contrast"
      distanceCm={LETTER_DISTANCE_CM}
      instructions="You will see one letter at a time, each fainter than the last. Use the same screen brightness each time you do this check."
      task={(props) => <ContrastTask {...props} />}
    />
  );
}

const styles = StyleSheet.create({
  paper: { alignItems: 'center', paddingVertical: space.vast, borderRadius: radius.card, backgroundColor: CHART.paper },
});
