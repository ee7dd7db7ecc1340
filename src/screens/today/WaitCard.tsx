import { type ReactElement, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Tile, ProgressBar, Text } from '@/components/common';
import { useFormat } from '@/hooks/use-format';
import { useServices } from '@/hooks/use-services';
import { clockTimeAt } from '@/models/dose-status';
import type { OpenDose, Wait } from '@/models/open-doses';
import type { Moment } from '@/models/time';
import { space } from '@/theme';

import { DoseHeading } from './DoseHeading';

/** Hidden from screen readers, which would otherwise speak every second. They get the target time. */
function Countdown({ wait: { after, until } }: { wait: Wait }): ReactElement {
  const { clock } = useServices();
  const [now, setNow] = useState(() => clock.read().now);
  useEffect(() => {
    const timer = setInterval(() => setNow(clock.read().now), 1000);
    return () => clearInterval(timer);
  }, [clock]);

  const seconds = Math.max(0, Math.ceil((until - now) / 1000));
  return (
    <View aria-hidden style={styles.countdown}>
      <Text variant="display" center style={styles.digits}>
        {Math.floor(seconds / 60)}:{String(seconds % 60).padStart(2, '0')}
      </Text>
      <ProgressBar label="Wait" value={(now - after.actedAt) / (until - after.actedAt)} />
    </View>
  );
}

export function WaitCard({ dose, moment }: { dose: OpenDose & { wait: Wait }; moment: Moment }): ReactElement {
  const format = useFormat();
  return (
    <Tile role="region" aria-label="Wait between drops">
      <Text color="quiet" center>
        Next drop at {clockTimeAt(dose.wait.until, moment, format)}
      </Text>
      <Countdown key={dose.wait.until} wait={dose.wait} />
      <DoseHeading dose={dose} center />
    </Tile>
  );
}

const styles = StyleSheet.create({
  countdown: { gap: space.snug },
  digits: { fontVariant: ['tabular-nums'] },
});
