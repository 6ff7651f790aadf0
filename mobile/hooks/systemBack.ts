import { useFocusEffect } from '@react-navigation/native'
import { useCallback } from 'react'
import { BackHandler } from 'react-native'

/** While `when` holds and the screen is on top, Android's Back does this instead of leaving. */
export function useSystemBack(when: boolean, onBack: () => void): void {
  useFocusEffect(
    useCallback(() => {
      if (!when) return
      const listener = BackHandler.addEventListener('hardwareBackPress', () => {
        onBack()
        return true
      })
      return () => listener.remove()
    }, [when, onBack])
  )
}
