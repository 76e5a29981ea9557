import convict from 'convict'
import envPaths from 'env-paths'

import { UserError } from '@helpers/UserError'
import { resolveUserPath } from '@helpers/userPath'

export interface Settings {
  port: number
  host: string
  dataDir: string
  /** Empty for the embedded database. */
  databaseUrl: string
  databaseTimeoutMs: number
  corsOrigins: string[]
  /** 0 turns the answer cache off. */
  cacheMegabytes: number
  logLevel: string
}

const listed = (text: string): string[] =>
  text.split(/[\s,]+/).filter((item) => item !== '')

const isWholeNumber = (min: number, max: number) => (text: string) =>
  /^\d+$/.test(text) && Number(text) >= min && Number(text) <= max

const isDatabaseUrl = (text: string): boolean =>
  text === '' || /^postgres(ql)?:\/\//.test(text)

const areOrigins = (text: string): boolean =>
  listed(text).every(
    (item) => URL.canParse(item) && new URL(item).origin === item
  )

// Every value stays text until it is checked: convict would read "80a" as 80.
function setting(
  env: string,
  fallback: string,
  expected = '',
  isValid: (text: string) => boolean = () => true
): convict.SchemaObj<string> {
  return {
    env,
    default: fallback,
    // Keeps the value, which may hold a password, out of convict's message.
    sensitive: true,
    format: (text: string) => {
      if (!isValid(text)) throw new Error(`${env} must be ${expected}.`)
    },
  }
}

const SCHEMA = {
  port: setting(
    'PORT',
    '3000',
    'a number from 0 to 65535',
    isWholeNumber(0, 65535)
  ),
  host: setting('HOST', '127.0.0.1'),
  dataDir: setting('DATA_DIR', envPaths('saudi-stocks', { suffix: '' }).data),
  databaseUrl: setting(
    'DATABASE_URL',
    '',
    'an address that starts with postgres://',
    isDatabaseUrl
  ),
  databaseTimeoutMs: setting(
    'DATABASE_TIMEOUT_MS',
    '10000',
    'a number from 100 to 600000',
    isWholeNumber(100, 600_000)
  ),
  corsOrigins: setting(
    'CORS_ORIGINS',
    '',
    'a list of origins such as https://stocks.example.com',
    areOrigins
  ),
  cacheMegabytes: setting(
    'CACHE_MB',
    '32',
    'a number from 0 to 4096',
    isWholeNumber(0, 4096)
  ),
  logLevel: setting('LOG_LEVEL', 'info', 'error, warn, info or debug', (text) =>
    /^(error|warn|info|debug)$/.test(text)
  ),
}

export function readSettings(env: NodeJS.ProcessEnv = process.env): Settings {
  // An empty HOST would otherwise bind every interface.
  const given = Object.fromEntries(
    Object.entries(env).filter(([, value]) => value)
  )
  const config = convict(SCHEMA, { env: given, args: [] })
  try {
    config.validate()
  } catch (error) {
    const problems = (error as Error).message.match(
      /[A-Z_]+ must be .*?\.(?=:|$)/gm
    )
    throw new UserError(problems?.join(' '))
  }
  const text = config.getProperties()
  return {
    ...text,
    port: Number(text.port),
    dataDir: resolveUserPath(text.dataDir),
    databaseTimeoutMs: Number(text.databaseTimeoutMs),
    corsOrigins: listed(text.corsOrigins),
    cacheMegabytes: Number(text.cacheMegabytes),
  }
}
