import { claimedPaths } from '@giveaway/core';
import * as z from 'zod';
import type { Api } from '../http/api';
import { parseSettings } from '../platform/settings';

function listOf(pattern: RegExp, error: string): z.ZodType<string[], string | undefined> {
  return z
    .string()
    .optional()
    .transform(text => text?.split(/[\s,]+/).filter(Boolean) ?? [])
    .pipe(z.array(z.string().regex(pattern, error)));
}

const linkSettings = z
  .object({
    IOS_APP_IDS: listOf(
      /^[A-Z0-9]{10}\.[\w.-]+$/,
      'must be a team id and an app id, such as ABCDE12345.org.example.giveaway',
    ),
    ANDROID_APP_IDS: listOf(/^\w+(\.\w+)+$/, 'must be an app id, such as org.example.giveaway'),
    ANDROID_CERT_SHA256: listOf(
      /^[\da-f]{2}(:[\da-f]{2}){31}$/i,
      'must be a SHA-256 fingerprint, such as 14:6D:E9:…',
    ),
  })
  .refine(settings => !settings.ANDROID_APP_IDS.length || settings.ANDROID_CERT_SHA256.length, {
    path: ['ANDROID_CERT_SHA256'],
    error: 'is needed with ANDROID_APP_IDS',
  });

/** The files by which a phone learns that links in mails and shared links may open in the app. */
export function registerAppAssociation({ ctx, fastify }: Api): void {
  const { IOS_APP_IDS, ANDROID_APP_IDS, ANDROID_CERT_SHA256 } = parseSettings(
    linkSettings,
    ctx.env,
  );

  fastify.get('/.well-known/apple-app-site-association', async () => ({
    applinks: {
      details: IOS_APP_IDS.map(id => ({
        appIDs: [id],
        components: claimedPaths().map(path => ({ '/': path })),
      })),
    },
  }));

  fastify.get('/.well-known/assetlinks.json', async () =>
    ANDROID_APP_IDS.map(id => ({
      relation: ['delegate_permission/common.handle_all_urls'],
      target: {
        namespace: 'android_app',
        package_name: id,
        sha256_cert_fingerprints: ANDROID_CERT_SHA256.map(print => print.toUpperCase()),
      },
    })),
  );
}
