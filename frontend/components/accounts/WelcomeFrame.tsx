import { router, useFocusEffect, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useCallback } from 'react';
import { ScrollView, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { usePageTitle } from '@/hooks/usePageTitle';
import { appPath, clubOfJoinLink, isPersonalInvitation } from '@/lib/navigation';
import { useUserId } from '@/store/session';
import { AboveKeyboard } from '../common/AboveKeyboard';
import { Banner } from '../common/Banner';
import { Card } from '../common/Card';
import { Icon } from '../common/Icon';
import { Column, Row } from '../common/layout';
import { Text } from '../common/Text';
import { JoiningBanner } from '../publicPages/JoiningBanner';
import { Band } from '../shell/Band';
import { Brand } from '../shell/Brand';
import { space, themed, useIsWide } from '../theme';

const PROMISES = [
  { icon: 'emoji-events', words: 'See who you play next, and by when' },
  { icon: 'leaderboard', words: 'League tables that keep themselves' },
  { icon: 'edit-note', words: 'Scorecards that work with no signal' },
] as const;

/** The page around signing in and registering. Once signed in, it leads on to `next`, by default the one in its address. */
export function WelcomeFrame({
  title,
  intro,
  children,
  next,
}: {
  title: string;
  intro: string;
  children: ReactNode;
  next?: string;
}) {
  const styles = useStyles();
  const wide = useIsWide();
  const params = useLocalSearchParams<{ next?: string }>();
  const joining = clubOfJoinLink(params.next);
  usePageTitle(title);
  if (useUserId()) return <LeadOn path={next ?? params.next} />;

  return (
    <AboveKeyboard role="main" style={styles.page}>
      {wide && (
        <Band circle={420} style={styles.panel}>
          <Brand onBand />
          <Text variant="display" color="onBand">
            Your club’s draws, tables and results, in every member’s pocket
          </Text>
          {PROMISES.map(({ icon, words }) => (
            <Row key={icon}>
              <Icon name={icon} color="onBand" />
              <Text color="onBand" grow>
                {words}
              </Text>
            </Row>
          ))}
        </Band>
      )}
      <SafeAreaView style={styles.side}>
        <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.centre}>
          <View style={styles.column}>
            {!wide && <Brand />}
            <Card style={styles.card}>
              <Column gap="xs">
                <Text variant="display" level={1}>
                  {title}
                </Text>
                <Text color="quiet">{intro}</Text>
              </Column>
              {joining && <JoiningBanner clubId={joining} />}
              {isPersonalInvitation(params.next) && (
                <Banner tone="good" icon="badge" message="Your club’s invitation opens next." />
              )}
              {children}
            </Card>
          </View>
        </ScrollView>
      </SafeAreaView>
    </AboveKeyboard>
  );
}

/** Sign in may lie under this screen, and must not be left for Back to find. */
function LeadOn({ path }: { path?: string }) {
  useFocusEffect(
    useCallback(() => {
      if (router.canDismiss()) router.dismissAll();
      router.replace(appPath(path));
    }, [path]),
  );
  return null;
}

const useStyles = themed((colors) => ({
  page: { flex: 1, flexDirection: 'row', backgroundColor: colors.page },
  panel: { width: '42%', justifyContent: 'center', gap: space.xl, padding: space.xxl * 1.5 },
  side: { flex: 1 },
  centre: { flexGrow: 1, justifyContent: 'center', alignItems: 'center', padding: space.lg },
  column: { width: '100%', maxWidth: 440, gap: space.lg },
  card: { padding: space.xl, gap: space.lg },
}));
