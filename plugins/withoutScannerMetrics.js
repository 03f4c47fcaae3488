// Android's barcode decoder, ML Kit, reports usage to Google. This unregisters its uploader.
const { AndroidConfig, withAndroidManifest } = require('expo/config-plugins');

const DISCOVERY = 'com.google.android.datatransport.runtime.backends.TransportBackendDiscovery';
const UPLOADER = 'backend:com.google.android.datatransport.cct.CctBackendFactory';

module.exports = (appConfig) =>
  withAndroidManifest(appConfig, (config) => {
    AndroidConfig.Manifest.ensureToolsAvailable(config.modResults);
    const application = AndroidConfig.Manifest.getMainApplicationOrThrow(config.modResults);
    application.service = [
      ...(application.service ?? []).filter((service) => service.$['android:name'] !== DISCOVERY),
      {
        $: { 'android:name': DISCOVERY, 'android:exported': 'false' },
        'meta-data': [{ $: { 'android:name': UPLOADER, 'tools:node': 'remove' } }],
      },
    ];
    return config;
  });
