import which from 'which';

export const TEST_PORT = Number(process.env.TEST_PORT || 3100);

export function getLaunchOptions(extraArguments: string[] = []) {
  const executablePath =
    process.env.CHROMIUM_PATH ||
    // The headless shell opens a page in half the time.
    ['chromium-headless-shell', 'chromium', 'chromium-browser', 'google-chrome']
      .map((name) => which.sync(name, { nothrow: true }))
      .find(Boolean);
  if (!executablePath) throw new Error('Chromium is not on PATH; install it or set CHROMIUM_PATH');
  return { executablePath, args: ['--disable-gpu', '--disable-quic', ...extraArguments] };
}
