import { useNavigation } from '@react-navigation/native';
import { type ReactElement, useState } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { announce, PillButton, IconButton, Notice, Screen, Text } from '@/components/common';
import { useAction } from '@/hooks/use-action';
import { useStacked } from '@/hooks/use-stacked';
import { useTheme } from '@/hooks/use-theme';
import { CARD_MM, PX_PER_MM_RANGE } from '@/models/calibration';
import { saveCalibration } from '@/services/home-checks';
import { space } from '@/theme';

import { Disclaimer, PendingPage } from './CheckPage';
import { type ScreenCalibration, useCalibration } from './use-calibration';

const TITLE = 'Calibrate the screen';
/** Under half a millimetre of the card's width on a phone. */
const STEP_PX_PER_MM = 0.05;

export function CalibrationPage(props: { calibration: ScreenCalibration; onSaved?: () => void }): ReactElement {
  const { calibration, onSaved } = props;
  const { colors } = useTheme();
  const stacked = useStacked();
  const action = useAction();
  const largest = Math.min(PX_PER_MM_RANGE.max, useWindowDimensions().width / CARD_MM.width);
  const [wanted, setWanted] = useState(calibration.pxPerMm);
  const pxPerMm = Math.max(PX_PER_MM_RANGE.min, Math.min(wanted, largest));

  const save = async (): Promise<void> => {
    const measured = { pxPerMm, screen: calibration.screen };
    if (!(await action.run((services) => saveCalibration(services, measured), 'This was not saved.'))) return;
    announce('Calibration saved');
    onSaved?.();
  };

  const saveButton = <PillButton large label="It matches" busy={action.busy} onPress={save} style={styles.save} />;
  return (
    <Screen
      back
      title={TITLE}
      footer={
        <>
          {action.error && <Notice tone="error" message={action.error} />}
          <View style={styles.controls}>
            <IconButton
              outlined
              icon="remove"
              label="Smaller"
              disabled={pxPerMm <= PX_PER_MM_RANGE.min}
              onPress={() => setWanted(pxPerMm - STEP_PX_PER_MM)}
            />
            <IconButton
              outlined
              icon="add"
              label="Larger"
              disabled={pxPerMm >= largest}
              onPress={() => setWanted(pxPerMm + STEP_PX_PER_MM)}
            />
            {!stacked && saveButton}
          </View>
          {stacked && saveButton}
        </>
      }
    >
      <Disclaimer brief />
      <Text>Hold a bank card upright on the screen. Press − or + until the shape is exactly as wide as the card.</Text>
      <View
        accessible
        role="img"
        aria-label="Shape of a bank card"
        style={[
          styles.card,
          { width: CARD_MM.width * pxPerMm, height: CARD_MM.height * pxPerMm },
          { borderRadius: CARD_MM.cornerRadius * pxPerMm, backgroundColor: colors.action },
        ]}
      />
    </Screen>
  );
}

export function CalibrationScreen(): ReactElement {
  const navigation = useNavigation();
  const calibration = useCalibration();
  if (calibration.data === undefined) return <PendingPage title={TITLE} live={calibration} />;
  return <CalibrationPage calibration={calibration} onSaved={() => navigation.goBack()} />;
}

const styles = StyleSheet.create({
  card: { alignSelf: 'center' },
  controls: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: space.roomy },
  save: { flexGrow: 1 },
});
