import {
  BottomSheetBackdrop,
  BottomSheetModal,
  BottomSheetScrollView,
  type BottomSheetBackdropProps,
  type BottomSheetBackgroundProps,
} from '@gorhom/bottom-sheet';
import { useEffect, useEffectEvent, useRef, type ReactElement, type ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { Easing } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { MOTION, RADIUS, SIZE, SPACE } from '@/constants/theme';
import { usePalette } from '@/hooks/use-palette';
import { onBackPress } from '@/lib/platform/ui/back-press';

import { IconButton } from './icon-button';
import { XStack, YStack } from './stack';
import { Text } from './text';
import { useArrival } from './touch-guard';

type Props = {
  open: boolean;
  onClose: () => void;
  title: string;
  children: ReactNode;
  /** The most of the window's height that it may cover. It is as tall as its content up to that. */
  maxShare?: number;
  /** Leaves what is behind undimmed and usable. */
  seeThrough?: boolean;
  /** Keeps it to a column of this width at the right edge, beside what must stay in view. */
  sideWidth?: number;
};

/** The library's own spring creeps on for a second, and moves what the finger is aiming at. */
const SLIDE = { duration: MOTION.sheetMs, easing: Easing.out(Easing.cubic) };

export function Sheet({
  open,
  onClose,
  title,
  children,
  maxShare = 0.9,
  seeThrough,
  sideWidth,
}: Props): ReactElement {
  const sheet = useRef<BottomSheetModal>(null);
  // The library loses a sheet that is dismissed while it is down, or presented while it leaves.
  const phase = useRef<'down' | 'up' | 'leaving'>('down');
  const { width, height } = useWindowDimensions();
  const insets = useSafeAreaInsets();
  const close = useEffectEvent(onClose);
  // The library may call the `onDismiss` of an earlier render.
  const isOpen = useRef(open);
  useArrival(open);

  function present(): void {
    phase.current = 'up';
    sheet.current?.present();
  }

  useEffect(() => {
    isOpen.current = open;
    if (open && phase.current === 'down') present();
    if (open) return onBackPress(() => close());
    if (phase.current !== 'up') return;
    phase.current = 'leaving';
    sheet.current?.dismiss();
  }, [open]);

  function onDismiss(): void {
    const wasSwiped = phase.current === 'up';
    phase.current = 'down';
    if (wasSwiped) onClose();
    else if (isOpen.current) present();
  }

  const room = width - insets.left - insets.right;
  const spare = room - Math.min(room, sideWidth ?? SIZE.controls);
  const spareLeft = sideWidth ? spare : spare / 2;
  return (
    <BottomSheetModal
      ref={sheet}
      accessible={false}
      accessibilityRole={null}
      accessibilityLabel={null}
      topInset={insets.top}
      maxDynamicContentSize={Math.round((height - insets.top) * maxShare)}
      style={{ marginLeft: insets.left + spareLeft, marginRight: insets.right + spare - spareLeft }}
      enableContentPanningGesture={false}
      backdropComponent={seeThrough ? undefined : Scrim}
      backgroundComponent={Background}
      handleComponent={Handle}
      animationConfigs={SLIDE}
      onDismiss={onDismiss}
    >
      <BottomSheetScrollView stickyHeaderIndices={[0]}>
        <XStack paddingLeft="$xl" paddingRight="$md" gap="$sm" alignItems="center" backgroundColor="$ground">
          <Text kind="section" role="heading" aria-level={2} numberOfLines={1} flex={1}>
            {title}
          </Text>
          <IconButton icon="close" label="Close" onPress={onClose} />
        </XStack>
        <View
          role="dialog"
          aria-label={title}
          style={{
            padding: SPACE.lg,
            paddingTop: SPACE.sm,
            paddingBottom: insets.bottom + SPACE.lg,
            gap: SPACE.lg,
          }}
        >
          {children}
        </View>
      </BottomSheetScrollView>
    </BottomSheetModal>
  );
}

function Scrim(props: BottomSheetBackdropProps): ReactElement {
  const { scrim } = usePalette();
  return (
    <BottomSheetBackdrop
      {...props}
      appearsOnIndex={0}
      disappearsOnIndex={-1}
      opacity={1}
      accessibilityLabel="Dismiss"
      accessibilityHint={null}
      style={[props.style, { backgroundColor: scrim }]}
    />
  );
}

function Background({ style }: BottomSheetBackgroundProps): ReactElement {
  const { ground, border } = usePalette();
  const corners = { borderTopLeftRadius: RADIUS.sheet, borderTopRightRadius: RADIUS.sheet };
  return <View style={[style, corners, { backgroundColor: ground, boxShadow: `0 0 0 1px ${border}` }]} />;
}

function Handle(): ReactElement {
  return (
    <YStack padding="$sm" alignItems="center">
      <YStack width={40} height={4} borderRadius="$pill" backgroundColor="$track" />
    </YStack>
  );
}
