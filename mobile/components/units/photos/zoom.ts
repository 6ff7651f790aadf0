import type { PropsWithChildren } from 'react'

import type { Size } from '../measure'

const MAX_SCALE = 4
const DOUBLE_TAP_SCALE = 2.5

/** Measured from the middle of the frame. */
export interface Point {
  x: number
  y: number
}

export interface Zoom extends Point {
  scale: number
}

export const NO_ZOOM: Zoom = { scale: 1, x: 0, y: 0 }

export interface Stage {
  frame: Size
  /** The picture before any zoom. */
  picture: Size
}

export interface ZoomableProps extends Stage, PropsWithChildren {
  zoomed: boolean
  onZoomedChange: (zoomed: boolean) => void
}

export function fitInside(picture: Size, frame: Size): Size {
  const scale = Math.min(frame.width / picture.width, frame.height / picture.height)
  return { width: picture.width * scale, height: picture.height * scale }
}

/** Moves the picture, but never so far that an edge comes into the frame. */
export function panned(zoom: Zoom, by: Point, { frame, picture }: Stage): Zoom {
  'worklet'
  const slackX = Math.max(0, (picture.width * zoom.scale - frame.width) / 2)
  const slackY = Math.max(0, (picture.height * zoom.scale - frame.height) / 2)
  return {
    scale: zoom.scale,
    x: Math.min(slackX, Math.max(-slackX, zoom.x + by.x)),
    y: Math.min(slackY, Math.max(-slackY, zoom.y + by.y))
  }
}

/** Scales the picture so that what is under `focus` stays there. */
export function scaled(zoom: Zoom, factor: number, focus: Point, stage: Stage): Zoom {
  'worklet'
  const scale = Math.min(MAX_SCALE, Math.max(1, zoom.scale * factor))
  const growth = scale / zoom.scale - 1
  const shift = { x: (zoom.x - focus.x) * growth, y: (zoom.y - focus.y) * growth }
  return panned({ ...zoom, scale }, shift, stage)
}

export function doubleTapped(zoom: Zoom, focus: Point, stage: Stage): Zoom {
  'worklet'
  return zoom.scale > 1 ? NO_ZOOM : scaled(zoom, DOUBLE_TAP_SCALE, focus, stage)
}
