import {
  type PropsWithChildren,
  type ReactElement,
  type ReactNode,
  useEffect,
  useState
} from 'react'
import { useTranslation } from 'react-i18next'
import {
  Animated,
  Easing,
  KeyboardAvoidingView,
  Modal,
  Pressable,
  ScrollView,
  View
} from 'react-native'
import { useSafeAreaInsets } from 'react-native-safe-area-context'

import { GUTTER } from '@/constants/theme'

import { IconButton } from './IconButton'
import { Text } from './Text'
import { Toasts } from './Toasts'

export interface SheetProps extends PropsWithChildren {
  visible: boolean
  title: string
  onClose: () => void
  /** Stays in view under the scrolling content. */
  footer?: ReactNode
}

function SlideUp({ children }: PropsWithChildren): ReactElement {
  const [translateY] = useState(() => new Animated.Value(80))
  useEffect(() => {
    const slide = Animated.timing(translateY, {
      toValue: 0,
      duration: 220,
      easing: Easing.out(Easing.cubic),
      useNativeDriver: process.env.EXPO_OS !== 'web'
    })
    slide.start()
    return slide.stop
  }, [translateY])
  return (
    <Animated.View style={{ maxHeight: '90%', transform: [{ translateY }] }}>
      {children}
    </Animated.View>
  )
}

/** Content that has to scroll ends at a hairline, so that it does not look complete. */
function Body({ children }: PropsWithChildren): ReactElement {
  const [room, setRoom] = useState(Infinity)
  const [needed, setNeeded] = useState(0)
  return (
    <>
      <ScrollView
        keyboardShouldPersistTaps="handled"
        className="grow-0"
        contentContainerClassName="gap-4 px-5 py-1"
        onLayout={({ nativeEvent }) => setRoom(nativeEvent.layout.height)}
        onContentSizeChange={(_, height) => setNeeded(height)}>
        {children}
      </ScrollView>
      <View className={`h-px ${needed > room + 1 ? 'bg-line' : 'bg-transparent'}`} />
    </>
  )
}

/** A bottom sheet. Its content is mounted afresh each time that it opens. */
export function Sheet({
  visible,
  title,
  onClose,
  footer,
  children
}: SheetProps): ReactElement | null {
  const { t } = useTranslation()
  const { bottom } = useSafeAreaInsets()
  if (!visible) return null
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      animationType="fade"
      aria-label={title}
      onRequestClose={onClose}>
      <KeyboardAvoidingView behavior="padding" style={{ flex: 1 }}>
        <View className="flex-1 justify-end">
          <Pressable
            aria-hidden
            tabIndex={-1}
            onPress={onClose}
            className="absolute inset-0 bg-scrim/50 dark:bg-scrim/80"
          />
          <SlideUp>
            <View
              className="w-full max-w-phone shrink self-center rounded-t-3xl bg-surface"
              style={{ paddingBottom: Math.max(bottom, GUTTER) }}>
              <View className="flex-row items-center gap-3 pb-1 pl-5 pr-2 pt-3">
                <Text variant="heading" role="heading" className="flex-1">
                  {title}
                </Text>
                <IconButton icon="close" label={t('actions.close')} onPress={onClose} />
              </View>
              <Body>{children}</Body>
              {footer ? <View className="gap-2 px-5 pt-3">{footer}</View> : null}
            </View>
          </SlideUp>
        </View>
      </KeyboardAvoidingView>
      {/* A modal covers the app's own toasts. */}
      <Toasts />
    </Modal>
  )
}
