import { type ReactNode, useDeferredValue, useState } from 'react';
import {
  Platform,
  type StyleProp,
  type TextStyle,
  View,
  type ViewStyle,
  useWindowDimensions,
} from 'react-native';
import { sayDate } from '@bowls/domain/common';
import {
  type League,
  leagueTable,
  recentForm,
  sayAdjustment,
  sayPosition,
  sayRules,
  sideWords,
  tableColumns,
} from '@bowls/domain/league';
import { PAGE_WIDTH, radius, space, themed } from '@/components/theme';
import { Card } from '../common/Card';
import { Text } from '../common/Text';
import { Column } from '../common/layout';
import { TeamRow } from './TeamRow';
import { openTeam, useMyTeam } from './useMyTeam';
import { type TableLayout, useTableLayout } from './useTableLayout';

const ROWS_ON_A_SCREEN = 14;

interface Props {
  league: League;
  label?: string;
  /** Goes under the footnotes. */
  children?: ReactNode;
}

export function LeagueTable({ league, label = 'League table', children }: Props) {
  const styles = useStyles();
  const [measured, setMeasured] = useState<number>();
  const guess = Math.min(useWindowDimensions().width, PAGE_WIDTH) - 2 * space.lg;
  const myTeam = useMyTeam(league);
  const table = leagueTable(league);
  // A long table shows its top at once, and the rest a moment later.
  const drawn = useDeferredValue(Infinity, ROWS_ON_A_SCREEN);
  const layout = useTableLayout(table, tableColumns(league), measured ?? guess);

  return (
    <Column onLayout={({ nativeEvent: { layout } }) => layout.width > 0 && setMeasured(layout.width)}>
      <Card flush>
        <View role="table" aria-label={label}>
          <Headings layout={layout} side={sideWords(league).One} />
          {table.slice(0, drawn).map((row, index) => (
            <TeamRow
              key={row.teamId}
              row={row}
              layout={layout}
              position={sayPosition(table, row)}
              form={layout.hasForm ? recentForm(league.fixtures, row.teamId) : []}
              isMine={row.teamId === myTeam}
              isAdjusted={league.adjustments.some(({ teamId }) => teamId === row.teamId)}
              isLast={index === table.length - 1}
              onPress={() => openTeam(league, row.teamId)}
            />
          ))}
        </View>
      </Card>
      <Column gap="sm" style={styles.notes}>
        {league.adjustments.map((row, index) => (
          <Text key={index} variant="smallStrong">
            * {sayAdjustment(row)}
          </Text>
        ))}
        {children}
      </Column>
    </Column>
  );
}

/** How the table is made, and what can be done with it. */
export function LeagueRules({ league }: { league: League }) {
  const myTeam = useMyTeam(league);
  return (
    <>
      <Text variant="small" color="quiet">
        {sayRules(league)}
        {league.playBy && ` Games are to be played by ${sayDate(league.playBy)}.`}
      </Text>
      {!myTeam && (
        <Text variant="small" color="quiet">
          {league.playedBy === 'teams'
            ? 'Tap a team to see its games, or to mark it as yours.'
            : 'Tap a name to see their games, or to mark it as yours.'}
        </Text>
      )}
    </>
  );
}

function Headings({ layout, side }: { layout: TableLayout; side: string }) {
  const styles = useStyles();
  const heading = (short: string, long: string, style?: StyleProp<TextStyle>) => (
    <Text key={short} role="columnheader" aria-label={long} variant="smallStrong" color="quiet" style={style}>
      {short}
    </Text>
  );
  return (
    <View role="row" style={[layout.row, styles.headings, layout.isWrapped && styles.unseen]}>
      <View style={layout.position}>{heading('Pos', 'Position', layout.isTight && styles.unseen)}</View>
      <View style={layout.middle}>
        {heading(side, side, layout.isLine ? layout.name : styles.unseen)}
        <View style={layout.figures}>
          {layout.columns.map(({ short, long }, index) => heading(short, long, layout.figure[index]))}
        </View>
      </View>
      <View style={layout.points}>{heading('Pts', 'Points')}</View>
      {layout.hasForm && <View style={layout.form}>{heading('Form', 'Recent form')}</View>}
    </View>
  );
}

const useStyles = themed((colors) => ({
  headings: {
    alignItems: 'center',
    paddingVertical: space.md,
    backgroundColor: colors.card,
    borderTopLeftRadius: radius.card,
    borderTopRightRadius: radius.card,
    borderBottomWidth: 1,
    borderColor: colors.outline,
    ...(Platform.OS === 'web' && ({ position: 'sticky', top: 0, zIndex: 1 } as unknown as ViewStyle)),
  },
  /** Still read aloud. */
  unseen: { position: 'absolute', width: 1, height: 1, opacity: 0, overflow: 'hidden' },
  notes: { paddingHorizontal: space.xs },
}));
