import getPort, { portNumbers } from 'get-port';

/** Below the range that the system hands out, so that nothing takes it while its server is down. */
export const steadyPort = () =>
  getPort({
    host: '127.0.0.1',
    port: portNumbers(10_000 + Math.floor(Math.random() * 20_000), 32_000),
  });
