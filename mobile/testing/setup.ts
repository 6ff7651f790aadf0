import AsyncStorage from '@react-native-async-storage/async-storage'
import { notifyManager } from '@tanstack/react-query'
import { act, cleanup, configure } from '@testing-library/react-native'

// The app's modules load only inside the hooks, so that a test file's own `jest.mock` comes first.

// With a cold cache, the first screen of a test file waits for Babel.
configure({ asyncUtilTimeout: 40_000 })
notifyManager.setNotifyFunction((notify) => act(notify))

// The tab view and the lists set state from timers of their own, which can fire between two steps
// of a test.
const { setTimeout: realSetTimeout } = globalThis
const setTimeoutInAct = (callback, ms, ...values) =>
  realSetTimeout(() => {
    if (globalThis.IS_REACT_ACT_ENVIRONMENT) act(() => void callback(...values))
    else callback(...values)
  }, ms)

beforeEach(() => {
  globalThis.setTimeout = setTimeoutInAct
  const { queryClient } = require('@/lib/queryClient')
  const { queries, mutations } = queryClient.getDefaultOptions()
  // No collection timers, which would keep Jest from exiting.
  queryClient.setDefaultOptions({
    queries: { ...queries, gcTime: Infinity, retryDelay: 0 },
    mutations: { ...mutations, gcTime: Infinity }
  })
  require('./server').resetServer()
})

afterEach(async () => {
  cleanup()
  jest.useRealTimers()
  await require('@/lib/account').endSession()
  require('@/lib/queryPersistence').stopPersistingQueries()
  require('@/lib/queryClient').queryClient.clear()
  require('@/lib/online').useConnection.setState({ hasNetwork: true, serverAnswers: true })
  require('@/lib/device').useDevice.setState({ consented: false, language: null })
  await AsyncStorage.clear()
  jest.clearAllMocks()
})
