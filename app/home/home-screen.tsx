import shoppingBags from '@iconify-icons/fluent-emoji-flat/shopping-bags';
import { useIsFocused } from '@react-navigation/native';
import { clsx } from 'clsx';
import { type ReactElement, useCallback, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';
import Animated, { useAnimatedStyle, withTiming } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { HomeHeader } from '@/app/home/home-header';
import { calculateRoomLayout, HEADER_PADDING } from '@/app/home/room-layout';
import { RoomScene } from '@/app/home/room-scene';
import { ShopHeader } from '@/app/home/shop/shop-header';
import { ShopSheet } from '@/app/home/shop/shop-sheet';
import { StatusPanel } from '@/app/home/status-panel';
import { usePetReactions } from '@/app/home/use-pet-reactions';
import type { RootScreenProps } from '@/app/navigation/routes';
import { ActionButton } from '@/components/ui/action-button';
import { ContentColumn } from '@/components/ui/content-column';
import { Picture } from '@/components/ui/picture';
import { SpeakerButton } from '@/components/ui/speaker-button';
import { durationsMs } from '@/constants/theme';
import { useActiveProfile } from '@/hooks/use-active-profile';
import type { ShopItem } from '@/lib/domain/pet/shop-catalog';
import type { ChildSnapshot } from '@/lib/domain/progress/child-snapshot';

/** Below the top inset. The status panel scrolls when the room would get less. */
const MIN_ROOM_HEIGHT = 270;
/** Used until the first layout event, so that the first frame already shows the room. */
const ESTIMATED_PANEL_HEIGHT = 366;

type HomeContentProps = Pick<RootScreenProps<'Home'>, 'navigation'> & { child: ChildSnapshot };

function HomeContent({ child, navigation }: HomeContentProps): ReactElement {
  const { t } = useTranslation();
  const insets = useSafeAreaInsets();
  const windowSize = useWindowDimensions();
  const isFocused = useIsFocused();
  const reactions = usePetReactions(child, isFocused);
  const [isShopOpen, setIsShopOpen] = useState(false);
  const [previewItem, setPreviewItem] = useState<ShopItem | null>(null);
  const [purchaseCount, setPurchaseCount] = useState(0);
  const minRoomHeight = insets.top + MIN_ROOM_HEIGHT;
  const [panelHeight, setPanelHeight] = useState(ESTIMATED_PANEL_HEIGHT + insets.bottom);
  const [roomHeight, setRoomHeight] = useState(windowSize.height - panelHeight);

  const layout = calculateRoomLayout(
    windowSize.width,
    Math.max(roomHeight, minRoomHeight),
    insets.top,
    windowSize.fontScale,
  );
  const isPanelScrollable = roomHeight < minRoomHeight + 1;
  const { shopOffset } = layout;
  const sheetHeight = panelHeight + shopOffset;
  const sceneStyle = useAnimatedStyle(() => ({
    transform: [
      {
        translateY: withTiming(isShopOpen ? -shopOffset : 0, { duration: durationsMs.screenEnter }),
      },
    ],
  }));

  function closeShop(): void {
    setIsShopOpen(false);
    setPreviewItem(null);
    setPurchaseCount(0);
  }

  const { reactToPurchase } = reactions;
  const handlePurchase = useCallback(
    (item: ShopItem) => {
      reactToPurchase(item);
      setPurchaseCount((count) => count + 1);
    },
    [reactToPurchase],
  );

  return (
    <View className="flex-1 overflow-hidden bg-background">
      <View
        className="grow"
        style={{ height: minRoomHeight }}
        onLayout={(event) => setRoomHeight(event.nativeEvent.layout.height)}
      >
        <Animated.View style={[StyleSheet.absoluteFill, sceneStyle]}>
          <RoomScene
            pet={child.pet}
            layout={layout}
            reactions={reactions}
            previewItem={previewItem}
            isShopOpen={isShopOpen}
            isFocused={isFocused}
          />
        </Animated.View>
        <ContentColumn
          pointerEvents="box-none"
          className="gap-1.5"
          style={{ paddingTop: insets.top + HEADER_PADDING }}
        >
          {isShopOpen ? (
            <ShopHeader
              coins={child.profile.coins}
              purchaseCount={purchaseCount}
              replyMessage={reactions.message}
              onClose={closeShop}
            />
          ) : (
            <>
              <HomeHeader
                profile={child.profile}
                onSwitchProfile={() => navigation.popTo('ProfilePicker')}
                onOpenParentArea={() =>
                  navigation.navigate('ParentArea', {
                    screen: 'Dashboard',
                    params: { childId: child.id },
                  })
                }
              />
              <View className="self-end">
                <SpeakerButton
                  isPrompt
                  source="interface"
                  text={t('home.prompt', {
                    nickname: child.profile.nickname,
                    petName: child.pet.name,
                  })}
                />
              </View>
            </>
          )}
        </ContentColumn>
      </View>
      <View
        collapsable={false}
        aria-hidden={isShopOpen}
        className="shrink rounded-t-sheet bg-background pt-3"
        style={{ paddingBottom: insets.bottom }}
        onLayout={(event) => setPanelHeight(event.nativeEvent.layout.height)}
      >
        <ScrollView
          alwaysBounceVertical={false}
          persistentScrollbar
          className={clsx(
            'grow-0 border-b',
            isPanelScrollable ? 'border-border' : 'border-background',
          )}
        >
          <StatusPanel
            child={child}
            onOpenMilestones={() => navigation.navigate('Milestones')}
            onOpenPractice={() => navigation.navigate('PracticeHome')}
          />
        </ScrollView>
        <ContentColumn className="flex-row flex-wrap gap-x-3 gap-y-2 pb-3 pt-2">
          <ActionButton
            variant="outlined"
            label={t('home.shop')}
            icon={<Picture icon={shoppingBags} size={26} />}
            onPress={() => setIsShopOpen(true)}
            className="grow"
          />
          <ActionButton
            label={t('home.read')}
            icon="book-open-page-variant"
            onPress={() => navigation.navigate('Library')}
            className="grow-[8]"
          />
        </ContentColumn>
      </View>
      {isShopOpen && (
        <ShopSheet
          child={child}
          height={sheetHeight}
          previewItem={previewItem}
          onPreview={setPreviewItem}
          onPurchase={handlePurchase}
          onClose={closeShop}
        />
      )}
    </View>
  );
}

export function HomeScreen({ navigation }: RootScreenProps<'Home'>): ReactElement {
  const child = useActiveProfile();
  return <HomeContent key={child.id} child={child} navigation={navigation} />;
}
