import { focusManager } from '@tanstack/react-query'
import { act, fireEvent, screen, waitFor } from '@testing-library/react-native'
import { BackHandler, Linking, Share } from 'react-native'
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils'

import { navigationRef } from '@/lib/navigationRef'
import { MAX_SEEN_UNITS, rememberUnit, useSeenUnits } from '@/lib/seenUnits'
import { mockApi, renderScreen, requestsTo, setOnline } from '@/testing/render'
import { aUnit } from '@/testing/units'

import Saved from './Saved'
import UnitDetail from './UnitDetail'
import UnitGallery from './UnitGallery'
import UnitSearch from './UnitSearch'

const params = { unitId: 'unit-1' }
const lastSearch = () => requestsTo('GET /units').at(-1)?.params
const layOut = (element, width, height) =>
  fireEvent(element, 'layout', { nativeEvent: { layout: { x: 0, y: 0, width, height } } })

beforeEach(() =>
  mockApi({
    'GET /units': { items: [aUnit()], nextCursor: null, total: 1 },
    'GET /units/unit-1': aUnit(),
    'GET /units/unit-1/similar': { items: [], nextCursor: null },
    'GET /units/facets': {
      total: 1,
      buildings: [],
      layouts: [{ value: '1br', count: 1 }],
      rentCents: { min: 200000, max: 600000, step: 10000 },
      moveIns: [],
      rentHistogram: []
    }
  })
)

test("the native picker and a screen reader's slider steps reach the search", async () => {
  renderScreen(UnitSearch, { user: null })
  fireEvent.press(await screen.findByLabelText('Filters'))
  fireEvent(await screen.findByLabelText('Maximum rent'), 'accessibilityAction', {
    nativeEvent: { actionName: 'decrement' }
  })
  fireEvent(screen.getByTestId('layout-picker'), 'valueChange', '1br')
  expect(lastSearch()).not.toHaveProperty('layout')

  fireEvent.press(screen.getByText('Show 1 home'))
  await waitFor(() => expect(lastSearch()).toMatchObject({ layout: '1br', maxRentCents: '590000' }))
  expect(await screen.findByLabelText('Remove Up to ¥5,900.00')).toBeTruthy()
})

test('pulling to refresh fetches the first page alone', async () => {
  mockApi({
    'GET /units': ({ params: { cursor } }) =>
      cursor
        ? { items: [aUnit({ id: 'unit-2', rentCents: 400000 })], nextCursor: null }
        : { items: [aUnit()], nextCursor: 'second', total: 2 }
  })
  renderScreen(UnitSearch, { user: null })
  await screen.findByText('¥4,000.00/month')

  mockApi({ 'GET /units': { items: [aUnit({ rentCents: 300000 })], nextCursor: null, total: 1 } })
  await act(async () => screen.getByTestId('unit-results').props.onRefresh())
  await screen.findByText('¥3,000.00/month')
  expect(screen.queryByText('¥4,000.00/month')).toBeNull()
  expect(lastSearch()).toMatchObject({ cursor: undefined })
})

test("Android's Back leaves the feed, and only while the feed is on top", async () => {
  const listeners = new Set()
  jest.spyOn(BackHandler, 'addEventListener').mockImplementation((_, listener) => {
    listeners.add(listener)
    return { remove: () => listeners.delete(listener) }
  })
  const pressBack = () => act(async () => [...listeners].reverse().some((listener) => listener()))
  renderScreen(UnitSearch, { user: null })
  await screen.findByText('¥3,200.00/month')
  fireEvent.press(screen.getByLabelText('Full-screen view'))

  await act(async () => navigationRef.navigate('UnitDetail', params))
  await pressBack()
  expect(screen.getByLabelText('List view')).toBeOnTheScreen()
  await pressBack()
  expect(screen.getByLabelText('Full-screen view')).toBeOnTheScreen()
})

describe('asking again for saved homes', () => {
  async function showSaved(count) {
    jest.useFakeTimers()
    const items = Array.from({ length: count }, (_, n) => aUnit({ id: `unit-${n}` }))
    const page = { items, nextCursor: null, revision: 'r1' }
    mockApi({ 'GET /saved-units': ({ params }) => (params.unless === 'r1' ? '' : page) })
    renderScreen(Saved)
    await screen.findAllByTestId('saved-home')
  }
  async function requestsIn(seconds) {
    const before = requestsTo('GET /saved-units').length
    for (let n = 0; n < seconds; n++) await act(() => jest.advanceTimersByTimeAsync(1000))
    return requestsTo('GET /saved-units').length - before
  }
  afterEach(() => focusManager.setFocused(undefined))

  test('a full list is checked every 3 seconds, and stays when nothing has changed', async () => {
    await showSaved(50)
    expect(await requestsIn(16)).toBe(5)
    expect(requestsTo('GET /saved-units').at(-1).params).toEqual({ unless: 'r1' })
    expect(screen.getAllByTestId('saved-home')).not.toEqual([])
  })

  test('stops in the background and under another screen', async () => {
    await showSaved(2)
    focusManager.setFocused(false)
    expect(await requestsIn(10)).toBe(0)
    await act(async () => navigationRef.navigate('Privacy'))
    await act(async () => focusManager.setFocused(true))
    expect(await requestsIn(10)).toBe(0)
  })
})

test("sharing and calling go to the phone's own sheet and dialler", async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' })
  const openURL = jest.spyOn(Linking, 'openURL').mockResolvedValue(true)
  renderScreen(UnitDetail, { params, user: null })

  fireEvent.press(await screen.findByLabelText('Share'))
  expect(share).toHaveBeenCalledWith({
    message: '1BR · 梧桐里 · 40 m² · ¥3,200.00/month http://localhost:8080/app/units/unit-1'
  })
  fireEvent.press(screen.getByLabelText('Call 0571-8800 1234'))
  expect(openURL).toHaveBeenCalledWith('tel:057188001234')
})

test('offline, a heart says so and sends nothing', async () => {
  renderScreen(UnitDetail, { params })
  await screen.findByLabelText('Save')
  await setOnline(false)
  fireEvent.press(screen.getByLabelText('Save'))
  expect(await screen.findAllByText("You're offline")).toHaveLength(2)
  expect(requestsTo('PUT /saved-units/unit-1')).toEqual([])
})

test('a double tap zooms the gallery and holds its pager still', async () => {
  renderScreen(UnitGallery, { params, user: null })
  layOut(await screen.findByText('Living room · 1/2'), 390, 844)
  const pager = () => screen.getByLabelText('Photos')
  expect(pager()).toHaveProp('scrollEnabled', true)

  await act(async () => fireGestureHandler(getByGestureTestId('doubleTap'), [{ x: 195, y: 422 }]))
  await waitFor(() => expect(pager()).toHaveProp('scrollEnabled', false))
})

test('only the latest homes are kept for offline, and one that has gone is dropped', () => {
  for (let n = 0; n <= MAX_SEEN_UNITS; n++) rememberUnit(aUnit({ id: `unit-${n}` }))
  rememberUnit({ ...aUnit({ id: 'unit-5' }), status: 'gone' })
  const ids = useSeenUnits.getState().units.map(({ id }) => id)
  expect(ids).toHaveLength(MAX_SEEN_UNITS - 1)
  expect(ids[0]).toBe(`unit-${MAX_SEEN_UNITS}`)
  expect(ids).not.toContain('unit-0')
  expect(ids).not.toContain('unit-5')
})
