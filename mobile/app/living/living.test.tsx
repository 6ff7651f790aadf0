import { act, fireEvent, screen, waitFor } from '@testing-library/react-native'
import * as ImagePicker from 'expo-image-picker'
import * as Notifications from 'expo-notifications'
import { AppState } from 'react-native'

import { NotificationEffects } from '@/components/notifications/NotificationEffects'
import { aUser, currentRoute, emit, mockApi, renderScreen, requestsTo } from '@/testing/render'
import { renderApp } from '@/testing/renderApp'

import NewRepair from './NewRepair'
import NotificationSettings from './NotificationSettings'

const mockResize = jest.fn()
jest.mock('expo-image-picker', () => ({
  requestCameraPermissionsAsync: jest.fn(),
  launchCameraAsync: jest.fn()
}))
jest.mock('expo-image-manipulator', () => ({
  SaveFormat: { JPEG: 'jpeg' },
  ImageManipulator: {
    manipulate: (uri) => ({
      resize: mockResize,
      release() {},
      renderAsync: async () => ({
        release() {},
        saveAsync: async ({ format }) => ({ uri, base64: `${format}-data` })
      })
    })
  }
}))

const press = async (name) => fireEvent.press(await screen.findByRole('button', { name }))
const allowNotifications = (granted) =>
  jest
    .mocked(Notifications.getPermissionsAsync)
    .mockResolvedValue({ granted, canAskAgain: granted })

beforeEach(() => {
  allowNotifications(true)
  AppState.currentState = 'active'
})

describe('a new repair', () => {
  async function takePhotoAndSend(granted, outcome) {
    jest.mocked(ImagePicker.requestCameraPermissionsAsync).mockResolvedValue({ granted })
    jest
      .mocked(ImagePicker.launchCameraAsync)
      .mockResolvedValue({ assets: [{ uri: 'file:///a.heic', width: 3000, height: 4000 }] })
    mockApi({ 'POST /repairs': { id: 'r1' } })
    renderScreen(NewRepair)
    await press('Camera')
    await outcome()
    fireEvent.press(screen.getByRole('radio', { name: 'Plumbing' }))
    fireEvent.changeText(screen.getByLabelText('Description'), 'The tap keeps dripping')
    await press('Submit')
    await waitFor(() => expect(currentRoute().name).toBe('RepairDetail'))
    return requestsTo('POST /repairs')[0].body
  }

  it('carries a photo shrunk to a JPEG', async () => {
    const sent = await takePhotoAndSend(true, () => screen.findByLabelText('Remove photo 1'))
    expect(mockResize).toHaveBeenCalledWith({ height: 1600 })
    expect(sent).toMatchObject({ category: 'plumbing', photos: ['jpeg-data'] })
  })

  it('goes without photos when the camera is denied', async () => {
    const sent = await takePhotoAndSend(false, () => screen.findByText(/Camera access is off/))
    expect(sent).toMatchObject({ category: 'plumbing', photos: [] })
  })
})

describe('system notifications', () => {
  const event = { id: 'e1', title: '电影夜', place: '露台', startsAt: '2099-03-15T11:30:00.000Z' }
  const notice = {
    id: 'n1',
    topic: 'bills',
    title: 'New bill',
    body: 'Rent',
    link: '/bills',
    createdAt: '2027-01-01T00:00:00.000Z'
  }
  let scheduled
  const page = (...items) => ({ items, nextCursor: null })

  beforeEach(() => {
    scheduled = []
    jest
      .mocked(Notifications.scheduleNotificationAsync)
      .mockImplementation(async (request) => scheduled.push(request))
    jest
      .mocked(Notifications.cancelAllScheduledNotificationsAsync)
      .mockImplementation(async () => (scheduled = []))
  })

  it('remind an hour before a joined event, until the seat is given up on any phone', async () => {
    mockApi({ 'GET /events': page(event) })
    renderScreen(NotificationEffects)
    await waitFor(() => expect(scheduled).toHaveLength(1))
    expect(scheduled[0]).toMatchObject({
      content: { body: '电影夜 · 19:30 · 露台' },
      trigger: { date: new Date('2099-03-15T10:30:00.000Z') }
    })

    mockApi({ 'GET /events': page() })
    await emit('stale', { resources: ['events'] })
    await waitFor(() => expect(scheduled).toEqual([]))
  })

  it('withdraw the reminder when events are muted', async () => {
    scheduled.push('an earlier reminder')
    mockApi({ 'GET /events': page(event) })
    renderScreen(NotificationEffects, { user: aUser({ mutedTopics: ['events'] }) })
    await waitFor(() => expect(scheduled).toEqual([]))
    await act(async () => undefined)
    expect(scheduled).toEqual([])
  })

  it('show a notice only while the app is in the background', async () => {
    mockApi({ 'GET /events': page(event) })
    renderScreen(NotificationEffects)
    await waitFor(() => expect(scheduled).toHaveLength(1))
    await emit('notice', { ...notice, title: 'Seen in the app' })
    AppState.currentState = 'background'
    await emit('notice', notice)
    await waitFor(() =>
      expect(scheduled.slice(1)).toMatchObject([{ content: { title: 'New bill' } }])
    )
  })

  it('open the link of the tap that started the app', async () => {
    const response = {
      notification: { request: { content: { data: { link: '/events?reminder=e1' } } } }
    }
    jest.mocked(Notifications.getLastNotificationResponse).mockReturnValueOnce(response)
    await renderApp({ user: aUser() })
    await waitFor(() => expect(currentRoute().name).toBe('Events'))
  })

  it('leave the banner, and say so in the settings, when permission is denied', async () => {
    allowNotifications(false)
    const view = renderScreen(NotificationSettings)
    expect(await screen.findByText(/only as a banner in the app/)).toBeOnTheScreen()
    view.unmount()

    await renderApp({ user: aUser() })
    await screen.findByText(/Hello/)
    await emit('notice', notice)
    expect(await screen.findByText('New bill')).toBeOnTheScreen()
    expect(scheduled).toEqual([])
  })
})
