import type { Config } from '../../config';
import type { Feature } from '../../feature';
import { notFound } from '../../refused';

/** Tells phones that the app built for this server may open its invitation links. */
export const appLinksFeature: Feature = ({ config: { env } }) => ({
  handlers: {},
  extend(app) {
    const files = { 'apple-app-site-association': appleFile(env), 'assetlinks.json': androidFile(env) };
    for (const [name, file] of Object.entries(files)) {
      app.get(`/.well-known/${name}`, { schema: { hide: true } }, async () => {
        if (!file) throw notFound('address');
        return file;
      });
    }
  },
});

function appleFile({ APPLE_TEAM_ID: team, APPLE_BUNDLE_ID: bundle }: Config['env']): object | null {
  if (!team || !bundle) return null;
  return {
    applinks: { details: [{ appIDs: [`${team}.${bundle}`], components: [{ '/': '/join/*' }, { '/': '/pair/*' }] }] },
  };
}

function androidFile({ ANDROID_PACKAGE: name, ANDROID_CERT_SHA256: certificates }: Config['env']): object | null {
  if (!name || !certificates) return null;
  const fingerprints = certificates.split(',').map((one) => one.trim().toUpperCase());
  const target = { namespace: 'android_app', package_name: name, sha256_cert_fingerprints: fingerprints };
  return [{ relation: ['delegate_permission/common.handle_all_urls'], target }];
}
