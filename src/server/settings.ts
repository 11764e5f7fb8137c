import path from 'node:path';
import proxyAddress from '@fastify/proxy-addr';
import { number, object, string, ValidationError } from 'yup';

const LOG_LEVELS = ['info', 'warn', 'error', 'silent'] as const;

export interface Settings {
  databaseUrl: string;
  host: string;
  /** 0 selects a free port. */
  port: number;
  /** Absolute. The directory may be missing. */
  coversDirectory: string;
  /** The peers whose X-Forwarded-For header identifies the client. */
  trustedProxies: string[];
  /** The rate limit of one client address, in complete catalog downloads. */
  maxSyncsPerMinute: number;
  /** Who runs the service and how to reach them, for the privacy policy. */
  operatorContact?: string;
  logLevel: (typeof LOG_LEVELS)[number];
}

function splitList(list: string): string[] {
  return list.split(',').map((item) => item.trim());
}

function isAddressList(list: string): boolean {
  try {
    proxyAddress.compile(splitList(list));
    return true;
  } catch {
    return false;
  }
}

const integer = number().typeError('${path} must be an integer').integer();

// No message includes the value, because DATABASE_URL may contain a password.
const environmentSchema = object({
  DATABASE_URL: string()
    .required()
    .matches(/^postgres(ql)?:\/\//, '${path} must start with postgres:// or postgresql://'),
  HOST: string().default('127.0.0.1'),
  PORT: integer.min(0).max(65_535).default(3000),
  COVERS_DIRECTORY: string().default('covers'),
  TRUSTED_PROXIES: string()
    .default('loopback,uniquelocal')
    .test('is-address-list', '${path} must be comma-separated IP addresses or CIDR ranges', isAddressList),
  MAX_SYNCS_PER_MINUTE: integer.min(1).default(1000),
  OPERATOR_CONTACT: string(),
  LOG_LEVEL: string().oneOf(LOG_LEVELS).default('info'),
});

/** An empty variable counts as unset. Throws one error that names every invalid variable. */
export function readSettings(env: Record<string, string | undefined>): Settings {
  const nonEmptyVariables = Object.fromEntries(Object.entries(env).filter(([, value]) => value !== ''));
  try {
    const variables = environmentSchema.validateSync(nonEmptyVariables, { abortEarly: false });
    return {
      databaseUrl: variables.DATABASE_URL,
      host: variables.HOST,
      port: variables.PORT,
      coversDirectory: path.resolve(variables.COVERS_DIRECTORY),
      trustedProxies: splitList(variables.TRUSTED_PROXIES),
      maxSyncsPerMinute: variables.MAX_SYNCS_PER_MINUTE,
      operatorContact: variables.OPERATOR_CONTACT,
      logLevel: variables.LOG_LEVEL,
    };
  } catch (error) {
    // The ValidationError is not attached as `cause`: it holds the whole environment.
    throw error instanceof ValidationError
      ? new Error(`Invalid settings: ${error.errors.join('; ')}`)
      : error;
  }
}
