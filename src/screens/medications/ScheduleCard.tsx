import type { ReactElement } from 'react';

import { Bold, Tile, Notice, Text } from '@/components/common';
import { LogDoseButton } from '@/components/doses/LogDoseButton';
import { useFormat } from '@/hooks/use-format';
import { summariseCourse } from '@/models/course-summary';
import { describeFrequency, listTimes } from '@/models/describe';
import { lastTakes } from '@/models/dose-log';
import { takenWallTime } from '@/models/slots';
import type { MedicationPage } from '@/services/medication-page';

import { TaperSteps } from './TaperSteps';

export function ScheduleCard({ page: { course, log, lastStop: stop } }: { page: MedicationPage }): ReactElement {
  const format = useFormat();
  const today = log.moment.date;
  const last = lastTakes(log).get(course.id);
  return (
    <Tile>
      <Text variant="heading">Schedule</Text>
      {course.archived && (
        <Notice
          tone="neutral"
          message={`Archived. ${stop ? `Stopped ${format.relativeDay(stop.date, today)}` : summariseCourse(course, today, format)}.`}
          detail={stop?.reason ?? undefined}
        />
      )}
      {course.steps.length > 0 ? (
        <TaperSteps schedule={course} today={course.archived ? null : today} />
      ) : (
        <Text>
          <Bold>{course.asNeeded ? 'As needed' : describeFrequency(course)}</Bold>
          {!course.asNeeded && `, at ${listTimes(course.times, format)}`}
          {`\nFrom ${format.date(course.startDate)}`}
          {course.endDate && ` to ${format.date(course.endDate)}`}
        </Text>
      )}
      {course.goesLast && <Text>Goes last, after other drops for this eye</Text>}
      {course.mealNote && <Text>{course.mealNote}</Text>}
      {course.notes && <Text color="quiet">{course.notes}</Text>}
      <Text>
        Last dose: <Bold>{last ? format.relativeTime(takenWallTime(last), today) : 'none logged'}</Bold>
      </Text>
      {course.asNeeded && !course.archived && <LogDoseButton course={course} log={log} />}
    </Tile>
  );
}
