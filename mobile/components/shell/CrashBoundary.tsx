import { Component, type PropsWithChildren, type ReactNode } from 'react'

import { Empty } from '@/components/common/Empty'
import { reportCrash } from '@/lib/crashReports'
import { i18n } from '@/lib/i18n'
import { queryClient } from '@/lib/queryClient'

/** Turns an error while drawing into a way to start again. */
export class CrashBoundary extends Component<PropsWithChildren, { crashed: boolean }> {
  override state = { crashed: false }

  static getDerivedStateFromError(): { crashed: boolean } {
    return { crashed: true }
  }

  override componentDidCatch(error: Error): void {
    reportCrash(error)
  }

  private restart = (): void => {
    // Saved data may be the cause, and would bring the crash back at every start.
    queryClient.clear()
    this.setState({ crashed: false })
  }

  override render(): ReactNode {
    if (!this.state.crashed) return this.props.children
    return (
      <Empty
        icon="alert-circle-outline"
        tone="danger"
        isHeading
        title={i18n.t('entry:crash.title')}
        message={i18n.t('entry:crash.message')}
        action={{ label: i18n.t('entry:crash.restart'), onPress: this.restart }}
      />
    )
  }
}
