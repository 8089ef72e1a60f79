import { execFileSync } from 'node:child_process'
import { readdirSync, readFileSync } from 'node:fs'
import { join } from 'node:path'
import { Script } from 'node:vm'
import { API_URL } from '../../e2e/servers'

export const PLATFORMS = ['ios', 'android']
export const BUNDLES = '.builds/phones'

/** With an API address, as a store build has, so that the account code is in the bundle. */
export function expoExport(project: string, folder: string, platforms: string[], flags = []) {
  const options = [...platforms.flatMap((platform) => ['-p', platform]), ...flags]
  const cli = require.resolve('expo/bin/cli')
  execFileSync(process.execPath, [cli, 'export', '--output-dir', folder, ...options], {
    cwd: project,
    env: { ...process.env, NODE_ENV: 'production', EXPO_PUBLIC_API_URL: API_URL },
    stdio: ['ignore', 'ignore', 'inherit'],
  })
}

/** The text that a release build hands to Hermes's compiler, which does the minifying. */
export const exportBundles = (project: string, platforms = PLATFORMS) =>
  expoExport(project, BUNDLES, platforms, ['--no-bytecode', '--no-minify', '--source-maps'])

export function bundlePath(project: string, platform: string): string {
  const folder = join(project, BUNDLES, '_expo/static/js', platform)
  return join(
    folder,
    readdirSync(folder).find((name) => name.endsWith('.js')),
  )
}

export function loadBundle(project: string, platform: string): Script {
  const filename = bundlePath(project, platform)
  return new Script(readFileSync(filename, 'utf8'), { filename })
}
