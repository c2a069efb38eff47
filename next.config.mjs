import createNextIntlPlugin from 'next-intl/plugin';

// JavaScript, because a TypeScript configuration loads the compiler into every server process.
/** @type {import('next').NextConfig} */
const config = {
  agentRules: false,
  devIndicators: false,
  logging: { incomingRequests: false },
  poweredByHeader: false,
  // `npm run typecheck` checks the source; the build would also check the tests.
  typescript: { ignoreBuildErrors: true },
  // Every bundle of a process shares one database client, so these must load once.
  serverExternalPackages: [
    'postgres',
    'kysely',
    'kysely-postgres-js',
    'pg-boss',
    'exceljs',
    'jschardet',
    'iconv-lite',
    'nodemailer',
    'mqtt',
    'rate-limiter-flexible',
  ],
  experimental: {
    agentUpgrade: false,
    // A process loads only the routes that it serves.
    preloadEntriesOnStart: false,
    // Pages hold no records, so a visited tab repaints from the router cache.
    staleTimes: { dynamic: 300 },
    // Chunks that are minified whole compress better.
    turbopackMinifyBeforeChunking: false,
  },
  rewrites: async () => [
    { source: '/api/vue-admin-template/user/:action', destination: '/api/user/:action' },
  ],
};

const withNextIntl = createNextIntlPlugin({
  requestConfig: './src/backend/i18n/requestConfig.ts',
  // Compiled messages keep the ICU parser out of the browser.
  experimental: {
    messages: { path: './src/messages', format: 'json', locales: 'infer', precompile: true },
  },
});

export default withNextIntl(config);
