import { once } from 'node:events'
import { mkdtemp, readFile, rm, writeFile } from 'node:fs/promises'
import { connect, createServer, type Socket } from 'node:net'
import { tmpdir } from 'node:os'
import { join } from 'node:path'
import { createInterface } from 'node:readline'

import { lockDataDir } from '@/lib/dataDir'
import type { Services } from '@/services'

import type { Terminal } from './terminal'

// The demo holds its data directory alone, so it runs other processes' commands for them. They
// reach it by a socket in a private folder, whose path only the directory's owner can read.

interface Request {
  args: string[]
  cwd: string
  databaseUrl: string | undefined
}

type Reply =
  | { print: string }
  | { warn: string }
  | { progress: Parameters<Terminal['progress']> }
  | { exitCode: number }

const addressFile = (dataDir: string): string => join(dataDir, 'control')

async function answer(socket: Socket, services: Services): Promise<void> {
  const send = (reply: Reply): void => void socket.write(`${JSON.stringify(reply)}\n`)
  const [line] = (await once(createInterface(socket), 'line')) as [string]
  const { args, cwd, databaseUrl } = JSON.parse(line) as Request
  if (databaseUrl && databaseUrl !== services.settings.databaseUrl) {
    send({ warn: 'A demo on another database is using this DATA_DIR. Set another DATA_DIR.' })
    return send({ exitCode: 1 })
  }
  const terminal: Terminal = {
    print: (text) => send({ print: text }),
    warn: (text) => send({ warn: text }),
    progress: (...state) => send({ progress: state })
  }
  const { runCommand } = await import('./program')
  send({ exitCode: await runCommand(args, { cwd, terminal, services: async () => services }) })
}

/** Returns the channel's close. */
export async function openControlChannel(services: Services): Promise<() => Promise<void>> {
  // Not in the data directory itself: a socket's path is limited to about 100 characters.
  const folder = await mkdtemp(join(tmpdir(), 'qiju-'))
  const address = join(process.platform === 'win32' ? '\\\\?\\pipe' : '', folder, 'control')
  const server = createServer((socket) => {
    // A caller that leaves early does not stop its command.
    socket.on('error', () => undefined)
    answer(socket, services)
      .catch((err: unknown) => services.log.warn({ err }, 'command not understood'))
      .finally(() => socket.end())
  })
  await once(server.listen(address), 'listening')
  const file = addressFile(services.settings.dataDir)
  await writeFile(file, address, { mode: 0o600 })

  return async () => {
    await rm(file, { force: true })
    await once(server.close(), 'close')
    await rm(folder, { recursive: true, force: true })
  }
}

async function connectToDemo(dataDir: string): Promise<Socket | null> {
  const address = await readFile(addressFile(dataDir), 'utf8').catch(() => null)
  if (!address) return null
  // A demo that was killed leaves its address behind, but not its lock.
  const unlock = lockDataDir(dataDir)
  unlock?.()
  if (unlock) return null
  const socket = connect(address)
  return once(socket, 'connect').then(
    () => socket,
    () => null
  )
}

/** The command's exit code, or null if no demo is running on the directory. */
export async function runInDemo(
  dataDir: string,
  request: Request,
  terminal: Terminal
): Promise<number | null> {
  const socket = await connectToDemo(dataDir)
  if (!socket) return null
  socket.write(`${JSON.stringify(request)}\n`)
  for await (const line of createInterface(socket)) {
    const reply = JSON.parse(line) as Reply
    if ('exitCode' in reply) return reply.exitCode
    if ('print' in reply) terminal.print(reply.print)
    else if ('warn' in reply) terminal.warn(reply.warn)
    else terminal.progress(...reply.progress)
  }
  terminal.warn('The server stopped before the command had finished.')
  return 1
}
