import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { Bold, Text } from '@/components/common';
import { useStacked } from '@/hooks/use-stacked';
import { doseAmount, eyeName } from '@/models/describe';
import type { OpenDose } from '@/models/open-doses';
import { space } from '@/theme';

export function DoseHeading({ dose: { slot, course }, center }: { dose: OpenDose; center?: boolean }): ReactElement {
  const stacked = useStacked();
  const eye = eyeName(slot);
  return (
    <View style={styles.heading}>
      <Text variant="title" center={center}>
        {slot.name}
      </Text>
      <Text variant="lead" center={center}>
        {eye && <Bold>{eye}</Bold>}
        {eye && (stacked ? '\n' : ' · ')}
        {doseAmount(slot)}
      </Text>
      {course.mealNote && (
        <Text color="quiet" center={center}>
          {course.mealNote}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({ heading: { gap: space.tiny } });
