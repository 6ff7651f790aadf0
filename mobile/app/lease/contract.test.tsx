import { act, fireEvent, screen, waitFor } from '@testing-library/react-native'
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils'

import { SignedContracts } from '@/components/contract/SignedContracts'
import {
  aLease,
  aUser,
  currentRoute,
  emit,
  mockApi,
  refuse,
  renderScreen,
  requestsTo,
  setOnline
} from '@/testing/render'

import Contract from './Contract'
import SignContract from './SignContract'

const { unit, building } = aLease()
const user = aUser({ role: 'prospect', name: '王芳' })
const issued = {
  id: 'c1',
  tenantId: user.id,
  status: 'issued',
  startDate: '2027-03-15',
  endDate: '2028-03-14',
  rentCents: 320_000,
  depositCents: 500_000,
  cycle: 'monthly',
  signBy: '2027-03-13T02:00:00.000Z',
  signedAt: null,
  pdfUrl: null,
  html: '<h1>住房租赁合同</h1>',
  documentHash: 'first',
  unit,
  building
}
const press = async (name: string) => fireEvent.press(await screen.findByRole('button', { name }))
const draw = (...points: number[][]) =>
  act(() =>
    fireGestureHandler(
      getByGestureTestId('pen'),
      points.map(([x, y]) => ({ x, y }))
    )
  )

async function openForm(params = { documentHash: 'first' }) {
  mockApi({ 'GET /contracts/c1': issued })
  renderScreen(SignContract, { user, params: { contractId: 'c1', ...params } })
  await screen.findByLabelText('Real name')
}

async function fillForm() {
  await openForm()
  fireEvent(screen.getByRole('img', { name: 'Draw your signature here' }), 'layout', {
    nativeEvent: { layout: { width: 300 } }
  })
  // The gesture takes its new callbacks a moment after the render.
  await act(() => new Promise(setImmediate))
  await draw([10, 10], [10, 10], [100, 120], [400, -5], [400, -5])
  fireEvent.changeText(screen.getByLabelText('SMS code'), '123 456')
  fireEvent.press(screen.getByRole('checkbox'))
}

test('the review shows the document without scripts, and passes on the hash of what it showed', async () => {
  mockApi({ 'GET /contracts/c1': issued })
  renderScreen(Contract, { user, params: { contractId: 'c1' } })
  const view = await screen.findByLabelText('Full contract (in Chinese)')
  expect(view.props).toMatchObject({ source: { html: issued.html }, javaScriptEnabled: false })
  expect(view.props.onShouldStartLoadWithRequest({ url: 'tel:10086' })).toBe(false)
  await press('Continue to sign')
  expect(currentRoute()).toMatchObject({ name: 'SignContract', params: { documentHash: 'first' } })
})

test('an unfinished form names all that it lacks, and a dot is no signature', async () => {
  await openForm()
  fireEvent.changeText(screen.getByLabelText('Real name'), ' ')
  await draw([50, 50], [50, 50], [51, 51])
  await press('Sign')
  for (const fault of [/Enter your name/, /Draw your full/, /6-digit code/, /Tick the box/]) {
    expect(screen.getByText(fault)).toBeTruthy()
  }
  expect(requestsTo('POST /contracts/c1/sign')).toEqual([])
})

test('strokes are scaled into the box, and a wrong code loses nothing', async () => {
  await fillForm()
  mockApi({ 'POST /contracts/c1/sign': refuse(422, 'wrong_code') })
  await press('Sign')
  await screen.findByText('That code is wrong or has expired')

  const signed = { ...issued, status: 'signed', signBy: null, signedAt: '2027-03-10T02:00:00.000Z' }
  mockApi({ 'POST /contracts/c1/sign': signed, 'GET /contracts/c1': signed })
  await press('Sign')
  await waitFor(() => expect(currentRoute().name).toBe('Contract'))
  expect(requestsTo('POST /contracts/c1/sign')[1].body).toEqual({
    documentHash: 'first',
    signerName: '王芳',
    agreed: true,
    // prettier-ignore
    signature: [[[20, 20], [200, 240], [600, 0]]],
    code: '123456'
  })
})

test('wording that arrives while the form is open cannot be signed unread', async () => {
  await fillForm()
  mockApi({ 'GET /contracts/c1': { ...issued, documentHash: 'second' } })
  await emit('stale', { resources: ['contracts'] })
  await screen.findByText(/The contract has changed/)
  expect(screen.queryByRole('button', { name: 'Sign' })).toBeNull()
})

test('a link straight to the form asks for the contract to be read', async () => {
  await openForm({})
  await press('Read the contract')
  expect(currentRoute().name).toBe('Contract')
})

test('a former tenant still reaches their contract', async () => {
  const ended = { ...issued, id: 'c0', status: 'ended', signedAt: '2026-03-10T02:00:00.000Z' }
  mockApi({ 'GET /contracts': { items: [issued, ended], nextCursor: null } })
  renderScreen(SignedContracts, { user })
  fireEvent.press(await screen.findByRole('button'))
  expect(currentRoute()).toMatchObject({ name: 'Contract', params: { contractId: 'c0' } })
})

test('offline, the form stays and only signing is disabled', async () => {
  await fillForm()
  await setOnline(false)
  expect(screen.getByRole('button', { name: 'Sign' })).toBeDisabled()
  expect(screen.getByLabelText('SMS code').props.value).toBe('123 456')
})
