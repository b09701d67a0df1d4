import { defineConfig } from '@playwright/test';

export default defineConfig({
    testDir: 'e2e',
    timeout: 90_000,
    expect: { timeout: 10_000 },
    fullyParallel: true,
    workers: 2,
    forbidOnly: true,
    reporter: 'list',
    use: {
        viewport: { width: 390, height: 844 },
        launchOptions: {
            executablePath: process.env.CHROMIUM_PATH,
            // Tests reach boards as phones do, by a name that is not a secure context. No other name resolves.
            args: ['--host-resolver-rules=MAP *.local 127.0.0.1, MAP * ~NOTFOUND, EXCLUDE 127.0.0.1'],
        },
    },
});
