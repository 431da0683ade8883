import { router, usePathname } from 'expo-router';
import CarTaxiFront from 'lucide-react-native/icons/car-taxi-front';
import MessageCircle from 'lucide-react-native/icons/message-circle';
import WifiOff from 'lucide-react-native/icons/wifi-off';
import { useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { layout } from '@/design/layout';
import { colours, space } from '@/design/tokens';
import { announce } from '@/live/announce';
import { useUnreadMessages } from '@/state/chats';
import { useConnection } from '@/state/connection';
import { useOpenOfferCount } from '@/state/offers';
import { useActiveRide } from '@/state/rides';
import { Icon } from './icon';
import { holdTaps } from './tap-guard';
import { Text } from './text';
import { Touchable } from './touchable';

function useConnectionTrouble() {
  const { t } = useTranslation();
  const { offline, liveLost } = useConnection();
  if (!offline && !liveLost) return null;
  const text = offline ? t('common.noConnection') : t('common.reconnecting');
  return { testID: 'connection-banner', icon: WifiOff, tone: 'warning', text };
}

/** A message or request that the screen in front does not show. */
function useNews() {
  const { t } = useTranslation();
  const pathname = usePathname();
  const rideId = useActiveRide()?.id;
  const unread = useUnreadMessages(rideId).length;
  const offers = useOpenOfferCount();
  const news = { testID: 'news-banner', tone: 'accent' };

  if (unread > 0 && !pathname.endsWith(rideId)) {
    const text = t('chat.news', { count: unread });
    return { ...news, icon: MessageCircle, text, open: () => router.push(`/chat/${rideId}`) };
  }
  if (offers > 0 && !rideId && pathname !== '/driver') {
    const text = t('driver.offers.news', { count: offers });
    const open = () => (router.canDismiss() ? router.dismissTo : router.navigate)('/driver');
    return { ...news, icon: CarTaxiFront, text, open };
  }
  return null;
}

/** The strip above every screen: that the connection is lost, or else news from another screen. */
export function TopBanner() {
  const trouble = useConnectionTrouble();
  const news = useNews();
  const banner = trouble ?? news;
  return banner && <Strip key={banner.testID} {...banner} />;
}

function Strip({ icon, tone, text, open, testID }) {
  const insets = useSafeAreaInsets();
  useEffect(() => announce(text), [text]);
  // Coming and going, it moves the whole screen.
  useEffect(() => {
    holdTaps();
    return holdTaps;
  }, []);

  const Row = open ? Touchable : View;
  return (
    <View
      role="alert"
      aria-live="polite"
      testID={testID}
      style={{ paddingTop: insets.top, backgroundColor: colours[tone] }}
    >
      <Row {...(open && { onPress: open })} style={[layout.tightRow, styles.row]}>
        <Icon icon={icon} tone="page" size="sm" />
        <Text variant="label" tone="page" style={layout.shrink}>
          {text}
        </Text>
      </Row>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { justifyContent: 'center', paddingHorizontal: space.gutter, paddingVertical: space.xxs },
});
