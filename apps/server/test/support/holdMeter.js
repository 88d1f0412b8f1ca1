// Preloaded into `tallmo serve`, this logs each time that its event loop was held. A wait for a busy
// machine's CPU is not the server's doing, so no hold counts for more than the CPU time that it took.
const cpuMs = ({ user, system } = process.cpuUsage()) => (user + system) / 1_000;
let last = [performance.now(), cpuMs()];

function tick() {
  const now = [performance.now(), cpuMs()];
  const heldMs = Math.round(Math.min(now[0] - last[0], now[1] - last[1]));
  last = now;
  if (heldMs > 20) console.log(JSON.stringify({ level: 30, heldMs }));
}

if (process.argv.includes('serve')) setInterval(tick, 10).unref();
