import {BottomSheetModal, BottomSheetScrollView} from '@gorhom/bottom-sheet';
import {NavigationContext} from '@react-navigation/native';
import X from 'lucide-react-native/icons/x';
import {type ReactNode, use, useEffect, useLayoutEffect, useRef} from 'react';
import {useTranslation} from 'react-i18next';
import {
  AccessibilityInfo,
  BackHandler,
  Keyboard,
  StyleSheet,
  type Text,
  useWindowDimensions,
  View,
} from 'react-native';
import {useSafeAreaInsets} from 'react-native-safe-area-context';
import {sizes, space} from '@/theme';
import {AppText} from './AppText';
import {IconButton} from './IconButton';
import {InSheetContext, OnCardContext} from './placement';
import {useCoverScreens} from './SheetHost';
import {
  InertSheetBackdrop,
  SheetBackdrop,
  SheetHandle,
  SheetLayer,
  SheetSurface,
} from './SheetParts';

export interface SheetProps {
  open: boolean;
  title: string;
  /** The user closed it: by its button, a swipe, the backdrop or Android's back. */
  onClose: () => void;
  /** The user cannot close it. */
  locked?: boolean;
  /** A swipe or the backdrop does not close it, because its content cannot be shown again. */
  persistent?: boolean;
  children: ReactNode;
}

/** Mounted only while open, so that it starts afresh each time. The library slides it away. */
export function Sheet({open, ...sheet}: SheetProps) {
  return open ? <OpenSheet {...sheet} /> : null;
}

function ignoreClose() {
  // A locked sheet stays open.
}

function OpenSheet(props: Omit<SheetProps, 'open'>) {
  const {title, locked = false, persistent = false, children} = props;
  const onClose = locked ? ignoreClose : props.onClose;
  const closesByGesture = !locked && !persistent;
  const {t} = useTranslation();
  const insets = useSafeAreaInsets();
  const {width} = useWindowDimensions();
  const navigation = use(NavigationContext);
  const modal = useRef<BottomSheetModal>(null);
  const heading = useRef<Text>(null);
  useCoverScreens();

  useLayoutEffect(() => {
    const sheet = modal.current;
    Keyboard.dismiss();
    sheet?.present();
    // Unless it is told first, the library leaves a sheet on screen that unmounts before it moves.
    return () => sheet?.dismiss();
  }, []);

  useEffect(() => {
    const back = BackHandler.addEventListener('hardwareBackPress', () => {
      onClose();
      return true;
    });
    return () => back.remove();
  }, [onClose]);

  // A link can open another screen, which the sheet would go on covering.
  useEffect(() => navigation?.addListener('blur', onClose), [navigation, onClose]);

  const focusHeading = (index: number) => {
    if (index === 0 && heading.current)
      AccessibilityInfo.sendAccessibilityEvent(heading.current, 'focus');
  };

  // A sheet that its owner closed reports it too, by when the owner may have opened the next one.
  const reportDismissal = () => {
    if (modal.current) props.onClose();
  };

  return (
    <BottomSheetModal
      ref={modal}
      stackBehavior="push"
      topInset={insets.top + space.xl}
      keyboardBlurBehavior="restore"
      enableBlurKeyboardOnGesture
      // By default a screen reader meets the whole sheet as one slider, named in English.
      accessible={false}
      accessibilityRole={null}
      accessibilityLabel={null}
      containerComponent={SheetLayer}
      enablePanDownToClose={closesByGesture}
      backdropComponent={closesByGesture ? SheetBackdrop : InertSheetBackdrop}
      backgroundComponent={SheetSurface}
      handleComponent={SheetHandle}
      onChange={focusHeading}
      onDismiss={reportDismissal}
      style={{marginHorizontal: Math.max(0, (width - sizes.wide) / 2)}}>
      <BottomSheetScrollView keyboardShouldPersistTaps="handled">
        <View
          role="dialog"
          aria-label={title}
          onAccessibilityEscape={onClose}
          style={[styles.content, {paddingBottom: insets.bottom + space.lg}]}>
          <View style={styles.header}>
            <AppText ref={heading} variant="heading" style={styles.title}>
              {title}
            </AppText>
            <IconButton
              icon={X}
              tone="muted"
              label={t('common.close')}
              disabled={locked}
              onPress={onClose}
            />
          </View>
          <InSheetContext value>
            <OnCardContext value>{children}</OnCardContext>
          </InSheetContext>
        </View>
      </BottomSheetScrollView>
    </BottomSheetModal>
  );
}

const styles = StyleSheet.create({
  content: {gap: space.md, paddingHorizontal: space.lg},
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    marginEnd: -space.md,
    marginBottom: -space.sm,
  },
  title: {flex: 1},
});
