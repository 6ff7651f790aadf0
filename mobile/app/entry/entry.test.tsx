import * as Sentry from '@sentry/react-native'
import { fireEvent, screen, waitFor } from '@testing-library/react-native'

import { Button } from '@/components/common/Button'
import { useRequireSignIn } from '@/hooks/auth'
import { startCrashReports } from '@/lib/crashReports'
import { hasConsented, useDevice } from '@/lib/device'
import { tokenStorage } from '@/lib/tokenStorage'
import {
  aUser,
  currentRoute,
  mockApi,
  refuse,
  renderScreen,
  requests,
  requestsTo,
  setOnline
} from '@/testing/render'
import { renderApp } from '@/testing/renderApp'

const press = async (name) => fireEvent.press(await screen.findByRole('button', { name }))
const type = async (label, text) => fireEvent.changeText(await screen.findByLabelText(label), text)

async function signIn(phone = '13800138000') {
  await type('Mobile number', phone)
  await type('SMS code', '123 456')
  await press('Sign in')
}

const acceptCode = (user = aUser({ role: 'prospect' })) =>
  mockApi({ 'POST /auth/verify': { token: 'fresh', user } })

describe('the privacy notice', () => {
  it('starts unticked, and nothing is requested until it is accepted', async () => {
    await renderApp({ consented: false })
    expect(await screen.findByRole('checkbox')).not.toBeChecked()
    await press('Agree and continue')
    await press('Decline')
    expect(screen.getByText(/collects nothing/)).toBeOnTheScreen()
    expect(hasConsented()).toBe(false)
    expect(requests).toEqual([])

    await press('Close')
    fireEvent.press(screen.getByRole('checkbox'))
    await press('Agree and continue')
    expect(await screen.findByLabelText('Mobile number')).toBeOnTheScreen()
  })

  it('holds back crash reports, which also need a DSN and hide personal data', () => {
    startCrashReports('https://key@127.0.0.1/1')
    useDevice.setState({ consented: true })
    startCrashReports('')
    expect(Sentry.init).not.toHaveBeenCalled()

    startCrashReports('https://key@127.0.0.1/1')
    const { beforeSend } = jest.mocked(Sentry.init).mock.calls[0][0]
    const event = {
      user: { ip_address: '127.0.0.1' },
      breadcrumbs: [{ message: '林晓' }],
      exception: { values: [{ value: 'No 138 0013 8000 with 123456' }] }
    }
    expect(beforeSend(event)).toEqual({
      exception: { values: [{ value: 'No [hidden] with [hidden]' }] }
    })
  })
})

describe('signing in', () => {
  it('takes a pasted number, shows the demo code, and leads to Home', async () => {
    acceptCode()
    await renderApp()
    await type('Mobile number', '\u202D+86 １３８-0013-8000\u202C')
    await press('Send code')
    expect(await screen.findByText(/The code is 123456/)).toBeOnTheScreen()
    expect(await screen.findByRole('button', { name: /^\d+ s$/ })).toBeDisabled()
    await type('SMS code', '123456')
    await press('Sign in')

    expect(await screen.findByText('No lease yet')).toBeOnTheScreen()
    expect(requestsTo('POST /auth/sms')[0].body).toEqual({
      phone: '13800138000',
      purpose: 'signin'
    })
    expect(await tokenStorage.read()).toBe('fresh')
    await waitFor(() => expect(requestsTo('GET /me')[0].authorization).toBe('Bearer fresh'))
  })

  it('explains a bad number, too many codes and a wrong code, and keeps what was typed', async () => {
    mockApi({
      'POST /auth/sms': refuse(429, 'too_many_codes', { retryAfterSeconds: 40 }),
      'POST /auth/verify': refuse(422, 'wrong_code')
    })
    await renderApp()
    await type('Mobile number', '23800138000')
    await press('Send code')
    expect(screen.getByText('Enter 11 digits, starting with 1')).toBeOnTheScreen()
    expect(requestsTo('POST /auth/sms')).toEqual([])

    await type('Mobile number', '13800138000')
    await press('Send code')
    expect(await screen.findByText(/Too many codes/)).toBeOnTheScreen()
    await signIn()
    expect(await screen.findByText('That code is wrong or has expired')).toBeOnTheScreen()
    expect(screen.getByLabelText('Mobile number')).toHaveDisplayValue('13800138000')
  })

  it('is disabled offline while the form stays editable, and comes back', async () => {
    await renderApp()
    await setOnline(false)
    await type('Mobile number', '13800138000')
    expect(screen.getByRole('button', { name: 'Sign in' })).toBeDisabled()
    expect(screen.getByText("You're offline")).toBeOnTheScreen()

    await setOnline(true)
    expect(screen.getByRole('button', { name: 'Sign in' })).toBeEnabled()
    expect(screen.getByLabelText('Mobile number')).toHaveDisplayValue('13800138000')
  })

  it("saves the app's language to the account", async () => {
    acceptCode(aUser({ language: 'zh' }))
    await renderApp()
    await signIn()
    await waitFor(() => expect(requestsTo('PATCH /me')[0].body).toEqual({ language: 'en' }))
  })
})

describe('a visitor', () => {
  it('signs in from where they are, and stays there', async () => {
    acceptCode()
    await renderApp()
    await press('Look around first')
    fireEvent.press(await screen.findByRole('tab', { name: 'Profile' }))
    await press('Sign in')
    await signIn()
    await waitFor(() => expect(currentRoute().name).toBe('Profile'))
    expect(await screen.findByText(/138 0000 0001/)).toBeOnTheScreen()
  })

  it('signs in before an action that needs an account, which then runs', async () => {
    const action = jest.fn()
    function Save() {
      const requireSignIn = useRequireSignIn()
      return <Button label="Save" onPress={() => requireSignIn(action)} />
    }
    renderScreen(Save, { user: null })
    await press('Save')
    expect(currentRoute().name).toBe('SignIn')
    expect(action).not.toHaveBeenCalled()

    acceptCode()
    await signIn()
    await waitFor(() => expect(action).toHaveBeenCalledTimes(1))
    expect(currentRoute().name).toBe('UnderTest')
  })
})
