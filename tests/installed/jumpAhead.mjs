// Loaded before the installed server, whose clock nothing else can move.
const { now } = Date;
process.on('SIGUSR2', () => (Date.now = () => now() + Number(process.env.JUMP_MS)));
