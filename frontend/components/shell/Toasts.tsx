import { router } from 'expo-router';
import { useEffect, useState } from 'react';
import { AccessibilityInfo, Animated, Platform, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { PAGE_WIDTH, TARGET, TONES, radius, shadow, space, themed, useColors } from '@/components/theme';
import { type Toast, dismissToast, useToasts } from '@/store/toasts';
import { IconButton } from '../common/Button';
import { Icon } from '../common/Icon';
import { Tappable } from '../common/Tappable';
import { Text } from '../common/Text';
import { Column } from '../common/layout';
import { BAND_TEXT_GROWTH } from './Band';

const FADE_MS = 200;

/** The latest answer to what the member did, or else the latest news, in the room that the screen makes for it. */
export function Toasts({ inSheet }: { inSheet: boolean }) {
  const styles = useStyles();
  const { toasts, place } = useToasts();
  const { top } = useSafeAreaInsets();
  const room = inSheet ? undefined : place;
  const news = inSheet || place?.holdsNews ? undefined : toasts.at(-1);
  const shown = toasts.findLast(({ link }) => !link) ?? news;
  const isOnPage = Boolean(shown && room);

  useEffect(() => () => useToasts.setState({ height: 0 }), [isOnPage]);

  // With no page to make room, it goes over the sheet's backdrop or the top of Sign in.
  const frame = room
    ? { left: room.left, width: room.width, top: 0, height: room.bottom }
    : { left: 0, right: inSheet ? TARGET : 0, top };
  return (
    <View role="log" aria-live="polite" aria-label="Messages" style={[styles.frame, frame]}>
      {shown && (
        <View
          key={`${shown.id} ${isOnPage}`}
          style={styles.margin}
          onLayout={({ nativeEvent: { layout } }) =>
            isOnPage && useToasts.setState({ height: layout.height })
          }
        >
          <ToastCard {...shown} />
        </View>
      )}
    </View>
  );
}

function ToastCard({ id, tone, title, message, link, onOpen, onShown }: Toast) {
  const styles = useStyles();
  const colors = useColors();
  const { ink, icon } = TONES[tone];

  const [opacity] = useState(() => new Animated.Value(0));

  useEffect(() => {
    // iOS has no live regions.
    if (Platform.OS === 'ios') AccessibilityInfo.announceForAccessibility([title, message].join(' '));
    const fadeTo = (toValue: number) =>
      Animated.timing(opacity, { toValue, duration: FADE_MS, useNativeDriver: Platform.OS !== 'web' });
    fadeTo(1).start();
    onShown?.();
    const timer = setTimeout(
      () => fadeTo(0).start(() => dismissToast(id)),
      tone === 'good' ? 3500 : link ? 6000 : 9000,
    );
    return () => clearTimeout(timer);
  }, [id, tone, title, message, link, opacity, onShown]);

  function open() {
    dismissToast(id);
    onOpen?.();
    if (link) router.navigate(link);
  }

  const words = (
    <Column gap="none" style={styles.words}>
      {title ? (
        <Text variant="strong" maxFontSizeMultiplier={BAND_TEXT_GROWTH}>
          {title}
        </Text>
      ) : null}
      <Text numberOfLines={link ? 5 : 6} maxFontSizeMultiplier={BAND_TEXT_GROWTH}>
        {message}
      </Text>
    </Column>
  );
  return (
    <Animated.View style={[styles.toast, { opacity, borderLeftColor: colors[link ? 'main' : ink] }]}>
      <Icon name={link ? 'notifications' : icon} color={link ? 'green' : ink} />
      <Column grow>{link ? <Tappable onPress={open}>{words}</Tappable> : words}</Column>
      <IconButton icon="close" label="Dismiss" onPress={() => dismissToast(id)} style={styles.dismiss} />
    </Animated.View>
  );
}

const useStyles = themed((colors) => ({
  frame: { position: 'absolute', justifyContent: 'flex-end', pointerEvents: 'box-none' },
  margin: { alignItems: 'center', padding: space.sm, pointerEvents: 'box-none' },
  toast: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    width: '100%',
    maxWidth: PAGE_WIDTH - 2 * space.lg,
    paddingLeft: space.md,
    backgroundColor: colors.card,
    borderRadius: radius.control,
    borderWidth: 1,
    borderLeftWidth: 4,
    borderColor: colors.hairline,
    boxShadow: shadow.card,
  },
  words: { paddingVertical: space.sm },
  dismiss: { marginLeft: -space.sm },
}));
