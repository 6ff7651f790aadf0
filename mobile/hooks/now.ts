import { MINUTE_MS } from '@qiju/core/calendar'
import { useEffect, useState } from 'react'

/** The time, twice a minute, so that a card's buttons follow it while the screen stays open. */
export function useNow(): Date {
  const [now, setNow] = useState(() => new Date())
  useEffect(() => {
    const timer = setInterval(() => setNow(new Date()), MINUTE_MS / 2)
    return () => clearInterval(timer)
  }, [])
  return now
}
