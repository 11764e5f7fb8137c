// Preloaded into a server child process by startServerProcess.

// Sampled because resourceUsage().maxRSS starts at the size of the parent process on Linux.
let peakMemoryBytes = 0;
setInterval(() => {
  peakMemoryBytes = Math.max(peakMemoryBytes, process.memoryUsage.rss());
}, 10).unref();

process.on('message', () => process.send(peakMemoryBytes));
process.on('disconnect', () => process.exit(1));
// The IPC channel must not keep a stopped server alive.
process.channel.unref();
