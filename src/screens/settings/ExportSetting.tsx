import type { ReactElement } from 'react';

import { PillButton, Notice, Text } from '@/components/common';
import { files } from '@/device/files';
import { useAction } from '@/hooks/use-action';
import { useFormat } from '@/hooks/use-format';
import { useServices } from '@/hooks/use-services';
import { useToday } from '@/hooks/use-today';
import { type Instant, wallTimeAt } from '@/models/time';
import { exportHistory } from '@/services/export';

export function ExportSetting({ lastExportAt }: { lastExportAt: Instant | null }): ReactElement {
  const { run, busy, error } = useAction();
  const format = useFormat();
  const { zone } = useServices().clock.read();
  const date = useToday();
  return (
    <>
      <Text>
        Your phone’s backup does not include this app. To keep a copy or move to a new phone, export your history and
        save the file somewhere safe. Anyone who has the file can read it.
      </Text>
      <Text variant="strong" aria-live="polite">
        Last export: {lastExportAt === null ? 'never' : format.relativeTime(wallTimeAt(lastExportAt, zone), date)}
      </Text>
      <PillButton
        label="Export history"
        icon="share-outline"
        busy={busy}
        onPress={() =>
          run((services) => exportHistory(services, files), 'The export did not finish. Your history is unchanged.')
        }
      />
      {error && <Notice tone="error" message={error} />}
    </>
  );
}
