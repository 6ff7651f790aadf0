import { SingleBar } from 'cli-progress'

/** Where a command's output goes: this process's terminal, or another's over the control channel. */
export interface Terminal {
  print(line: string): void
  warn(line: string): void
  progress(label: string, done: number, total: number): void
}

export function localTerminal(): Terminal {
  // A reader such as `head` may leave early, which must not stop the command halfway.
  process.stdout.on('error', () => undefined)
  let bar: SingleBar | undefined
  const endBar = (): void => {
    bar?.stop()
    bar = undefined
  }
  return {
    print: (line) => {
      endBar()
      console.log(line)
    },
    warn: (line) => {
      endBar()
      console.error(line)
    },
    progress: (label, done, total) => {
      if (!bar) {
        bar = new SingleBar({ format: '{label} {bar} {value}/{total}' })
        bar.start(total, done, { label })
      }
      bar.update(done)
      if (done >= total) endBar()
    }
  }
}
