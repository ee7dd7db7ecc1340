import { Fragment, type ReactElement } from 'react';
import { View } from 'react-native';

import { Bold, Tile, Text } from '@/components/common';
import { themedStyles } from '@/hooks/use-theme';
import type { Block, Line, Row, Table, Timeline } from '@/report/blocks';
import { space } from '@/theme';

import { PreviewDrawing } from './PreviewDrawing';

export function PreviewLines({ lines }: { lines: Line[] }): ReactElement {
  return (
    <View>
      {lines.map(({ lead, text, quiet }, index) => (
        <Text key={index} variant={quiet ? 'small' : 'body'} color={quiet ? 'quiet' : 'text'}>
          {lead ? <Bold>{lead}</Bold> : null}
          {text}
        </Text>
      ))}
    </View>
  );
}

/** A phone is too narrow for columns, so the first cell heads the row and each other cell follows its column's title. */
function linesOf({ cells: [first = [], ...others] }: Row, columns: Table['columns']): Line[] {
  const [title, ...underTitle] = first;
  const titled = others.flatMap(([line, ...more], index) => [
    { text: `${columns[index + 1]?.title}: ${line?.lead ?? ''}${line?.text ?? ''}` },
    ...more,
  ]);
  return [{ lead: title?.lead ?? title?.text }, ...underTitle, ...titled];
}

function PreviewTable({ columns, rows }: Table): ReactElement {
  const styles = useStyles();
  return (
    <Tile role="list">
      {rows.map((row, index) => (
        <View key={index} role="listitem" accessible={!row.drawing} style={index > 0 && styles.ruled}>
          <PreviewLines lines={linesOf(row, columns)} />
          {row.drawing && <PreviewDrawing drawing={row.drawing} />}
        </View>
      ))}
    </Tile>
  );
}

function PreviewTimeline({ panels, axis, strips }: Timeline): ReactElement {
  return (
    <Tile>
      <View>
        {[...panels, axis, ...strips].map(({ label, drawing }, index) => (
          <Fragment key={index}>
            <PreviewLines lines={label} />
            <PreviewDrawing drawing={drawing} />
          </Fragment>
        ))}
      </View>
    </Tile>
  );
}

export function PreviewBlock({ block }: { block: Block }): ReactElement {
  const styles = useStyles();
  switch (block.kind) {
    case 'heading':
      return (
        <View style={styles.heading}>
          <Text variant="heading">{block.text}</Text>
          {block.pointer && <PreviewLines lines={[{ text: block.pointer.text, quiet: true }]} />}
        </View>
      );
    case 'paragraph':
      return <PreviewLines lines={[block]} />;
    case 'table':
      return <PreviewTable {...block} />;
    case 'timeline':
      return <PreviewTimeline {...block} />;
  }
}

const useStyles = themedStyles((colors) => ({
  heading: { marginTop: space.snug },
  ruled: { paddingTop: space.snug, borderTopWidth: 1, borderTopColor: colors.hairline },
}));
