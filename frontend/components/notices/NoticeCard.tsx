import { format } from 'date-fns/format';
import { View } from 'react-native';
import { sayTime } from '@bowls/domain/common';
import type { Notice } from '@bowls/domain/notices';
import { Card } from '../common/Card';
import { Icon } from '../common/Icon';
import { Column, Row } from '../common/layout';
import { Pill } from '../common/Pill';
import { Text } from '../common/Text';
import { TABS } from '../shell/tabs';
import { radius, space, themed, useTextScale } from '../theme';

const iconOf = (link: string) =>
  Object.values(TABS).find(({ list }) => link.startsWith(`/${list}/`))?.icon ?? 'notifications';

export function NoticeCard({ notice, onPress }: { notice: Notice; onPress: () => void }) {
  const styles = useStyles();
  const hasRoomForIcon = useTextScale() < 1.5;
  const { title, body, clubName, link, createdAt, read } = notice;
  return (
    <Card onPress={onPress} style={[styles.card, !read && styles.unread]}>
      {hasRoomForIcon && (
        <View style={[styles.disc, !read && styles.lit]}>
          <Icon name={iconOf(link)} color={read ? 'quiet' : 'green'} size={20} />
        </View>
      )}
      <Column gap="xs" grow>
        <Text variant="strong">{title}</Text>
        <Text>{body}</Text>
        <Row gap="sm" wrap>
          <Text variant="small" color="quiet" style={{ flexShrink: 1 }}>
            {/* A copy stored by the first release has no club. */}
            {[sayTime(format(createdAt, 'HH:mm')), clubName].filter(Boolean).join(' · ')}
          </Text>
          {notice.isPersonal && <Pill label="For you" icon="person" />}
          {!read && <Pill label="New" tone="good" />}
        </Row>
      </Column>
      <View style={styles.chevron}>
        <Icon name="chevron-right" />
      </View>
    </Card>
  );
}

const useStyles = themed((colors) => ({
  card: { flexDirection: 'row', alignItems: 'flex-start', padding: space.md },
  unread: { borderColor: colors.green },
  disc: { padding: space.sm, borderRadius: radius.round, backgroundColor: colors.page },
  lit: { backgroundColor: colors.greenTint },
  chevron: { alignSelf: 'center', marginHorizontal: -space.xs },
}));
