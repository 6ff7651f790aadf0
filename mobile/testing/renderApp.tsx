import type { User } from '@qiju/core/api/auth'
import { render, waitFor } from '@testing-library/react-native'

import { App } from '@/app/App'
import { beginSession } from '@/lib/account'
import { useDevice } from '@/lib/device'
import { navigationRef } from '@/lib/navigationRef'

/** Starts the whole app, past the privacy notice unless told otherwise. */
export async function renderApp({
  user,
  consented = true
}: { user?: User; consented?: boolean } = {}) {
  useDevice.setState({ consented })
  if (user) await beginSession({ token: `token-of-${user.id}`, user })
  const app = render(<App />)
  await waitFor(() => expect(navigationRef.isReady()).toBe(consented))
  return app
}
