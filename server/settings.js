import ipaddr from 'ipaddr.js';
import { z } from 'zod';
import { readWorkflow } from './adapters/comfyui/workflow.js';

const NAMED_RANGES = ['loopback', 'linklocal', 'uniquelocal'];
const LOG_LEVELS = ['fatal', 'error', 'warn', 'info', 'debug', 'trace', 'silent'];
const DEFAULT_MAX_REFERENCES = 4;
// One request waits in ComfyUI's own queue while another runs. So ComfyUI draws on while we poll,
// download and upload.
const COMFYUI_CONCURRENCY = 2;

function isProxyEntry(entry) {
  // ipaddr would take a bare number for an IP.
  const isIp = /[.:]/.test(entry) && (ipaddr.isValid(entry) || ipaddr.isValidCIDR(entry));
  return isIp || NAMED_RANGES.includes(entry);
}

function wholeNumber(min, max) {
  const error = `must be a whole number from ${min} to ${max}`;
  return z.coerce.number({ error }).int({ error }).min(min, { error }).max(max, { error });
}

function toWorkflow(path, context) {
  try {
    return readWorkflow(path);
  }
  catch (error) {
    context.addIssue(error.message);
    return z.NEVER;
  }
}

function checkReferenceCount({ COMFYUI_WORKFLOW: workflow, IMAGE_MAX_REFERENCES }, context) {
  if (workflow && IMAGE_MAX_REFERENCES > workflow.referenceCount) {
    const title = `reference ${workflow.referenceCount + 1}`;
    context.addIssue({
      path: ['COMFYUI_WORKFLOW'],
      message: `lacks an image loader titled "${title}", which IMAGE_MAX_REFERENCES asks for`,
    });
  }
}

const httpUrl = z.url({ protocol: /^https?$/, error: 'must be an http:// or https:// address' });
const optionalText = z.string().optional();
const optionalKey = z.string().regex(/^[\x20-\x7E]+$/, 'must be plain ASCII on one line').optional();

const variables = z.object({
  PORT: wholeNumber(0, 65535).default(5173),
  HOST: z.string().default('127.0.0.1'),
  DATA_DIR: z.string().default('data'),
  PUBLIC_URL: httpUrl
    .transform(url => new URL(url))
    .refine(url => url.pathname === '/', 'must have no path, such as https://studio.example.com')
    .transform(url => url.origin)
    .optional(),
  SMTP_URL: z.url({ protocol: /^smtps?$/, hostname: /./, error: 'must be an smtp:// or smtps:// address' })
    .optional(),
  MAIL_FROM: z.string().includes('@', 'must hold an e-mail address').optional(),
  IMAGE_SERVER_URL: httpUrl.optional(),
  IMAGE_SERVER_KEY: optionalKey,
  IMAGE_MODEL: optionalText,
  COMFYUI_WORKFLOW: z.string().transform(toWorkflow).optional(),
  IMAGE_CONCURRENCY: wholeNumber(1, 64).optional(),
  IMAGE_MAX_REFERENCES: wholeNumber(1, 16).optional(),
  VIDEO_SERVER_URL: httpUrl.optional(),
  VIDEO_SERVER_KEY: optionalKey,
  VIDEO_MODEL: optionalText,
  CHAT_SERVER_URL: httpUrl.optional(),
  CHAT_SERVER_KEY: optionalKey,
  CHAT_MODEL: optionalText,
  CHAT_CONTEXT_TOKENS: wholeNumber(2048, 1_000_000).default(4096),
  CHAT_CONCURRENCY: wholeNumber(1, 256).default(4),
  PAYMENT_SERVER_URL: httpUrl.optional(),
  PAYMENT_SERVER_KEY: optionalKey,
  PAYMENT_PROFILE_ID: optionalText,
  TRUST_PROXY: z.string()
    .default('loopback')
    .transform(list => list.split(',').map(entry => entry.trim()))
    .refine(list => list.every(isProxyEntry), 'must list IP addresses or ranges, such as loopback,10.0.0.0/8'),
  SUPPORT_EMAIL: z.email('must be an e-mail address').optional(),
  TERMS_URL: httpUrl.optional(),
  PRIVACY_URL: httpUrl.optional(),
  VIDEO_CHANNEL_URL: httpUrl.optional(),
  LOG_LEVEL: z.string()
    .toLowerCase()
    .pipe(z.enum(LOG_LEVELS, `must be one of ${LOG_LEVELS.join(', ')}`))
    .default('info'),
}).superRefine(checkReferenceCount);

/** The production server does not start without these. */
export const REQUIRED_SETTINGS = ['PUBLIC_URL', 'SMTP_URL', 'MAIL_FROM', 'IMAGE_SERVER_URL'];

/** Checks the environment. The error names every wrong setting, and never repeats a value. */
export function readSettings(environment, { required = [], defaults = {} } = {}) {
  const filled = Object.entries(environment)
    .map(([name, value]) => [name, value?.trim()])
    .filter(([, value]) => value);
  const given = { ...defaults, ...Object.fromEntries(filled) };
  const { data: env, error } = variables.safeParse(given);
  const problems = [
    ...required.filter(name => !given[name]).map(name => `${name} is missing`),
    ...(error?.issues ?? []).map(issue => `${issue.path[0]} ${issue.message}`),
  ];
  if (problems.length > 0)
    throw new Error(['Check these settings (see .env.example):', ...problems].join('\n  '));
  return toSettings(env);
}

function toSettings(env) {
  const workflow = env.COMFYUI_WORKFLOW;

  /** Undefined for a server that has no URL. */
  function outsideServer(name, otherSettings) {
    const url = env[`${name}_SERVER_URL`];
    return url ? { url, key: env[`${name}_SERVER_KEY`], ...otherSettings } : undefined;
  }

  return {
    port: env.PORT,
    host: env.HOST,
    dataDir: env.DATA_DIR,
    publicUrl: env.PUBLIC_URL ?? '',
    mailServer: env.SMTP_URL ? { url: env.SMTP_URL, from: env.MAIL_FROM } : undefined,
    imageServer: outsideServer('IMAGE', { model: env.IMAGE_MODEL, workflow }),
    videoServer: outsideServer('VIDEO', { model: env.VIDEO_MODEL }),
    chatServer: outsideServer('CHAT', {
      model: env.CHAT_MODEL,
      contextTokens: env.CHAT_CONTEXT_TOKENS,
    }),
    paymentServer: outsideServer('PAYMENT', { profileId: env.PAYMENT_PROFILE_ID }),
    imageConcurrency: env.IMAGE_CONCURRENCY ?? (workflow ? COMFYUI_CONCURRENCY : 1),
    imageMaxReferences:
      env.IMAGE_MAX_REFERENCES ?? workflow?.referenceCount ?? DEFAULT_MAX_REFERENCES,
    chatContextTokens: env.CHAT_CONTEXT_TOKENS,
    chatConcurrency: env.CHAT_CONCURRENCY,
    trustProxy: env.TRUST_PROXY,
    supportEmail: env.SUPPORT_EMAIL ?? '',
    termsUrl: env.TERMS_URL ?? '',
    privacyUrl: env.PRIVACY_URL ?? '',
    videoChannelUrl: env.VIDEO_CHANNEL_URL ?? '',
    logLevel: env.LOG_LEVEL,
  };
}
