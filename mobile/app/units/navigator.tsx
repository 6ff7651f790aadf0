import { lazyScreen } from '../lazyScreen'
import { Stack } from '../stack'
import Saved from './Saved'

const UnitSearch = lazyScreen(() => import('./UnitSearch'))
const UnitDetail = lazyScreen(() => import('./UnitDetail'))
const UnitGallery = lazyScreen(() => import('./UnitGallery'))
const Compare = lazyScreen(() => import('./Compare'))

export const unitsScreens = (
  <Stack.Group>
    <Stack.Screen name="UnitSearch" component={UnitSearch} />
    <Stack.Screen name="UnitDetail" component={UnitDetail} />
    <Stack.Screen
      name="UnitGallery"
      component={UnitGallery}
      // From iOS 26 a swipe anywhere goes back, which would take over the pan of a zoomed photo.
      options={{ fullScreenGestureEnabled: false }}
    />
    <Stack.Screen name="SavedHomes" component={Saved} />
    <Stack.Screen name="Compare" component={Compare} />
  </Stack.Group>
)
