import type { CapacitorConfig } from '@capacitor/cli';

const config: CapacitorConfig = {
  appId: 'app.ventilatorsimulation',
  appName: 'Ventilator Simulation',
  webDir: 'www',
  backgroundColor: '#0b4145',
  // The oldest Chrome that Angular builds for. Without an error page, Capacitor would only log an older one.
  // Huawei's WebView has its own numbers, and its 15 is reported to be Chromium 114.
  android: { minWebViewVersion: 111, minHuaweiWebViewVersion: 15 },
  server: { errorPath: 'cannot-start.html' },
  // Light icons from the first frame, over the dark headers.
  plugins: { SystemBars: { style: 'DARK', initialViewportFitValueHint: 'cover' }, StatusBar: { style: 'DARK' } },
};

export default config;
