import { randomInt } from "node:crypto";
import { createSocket } from "node:dgram";
import { once } from "node:events";
import { createServer } from "node:net";

/** Below the ephemeral ports of Linux, macOS and Windows, which `listen(0)` and clients are given. */
const PORT_RANGE = [20_000, 32_768] as const;

/** Holds the UDP port `port` until this process exits, as a lock on the TCP port of that number. */
async function lockPort(port: number): Promise<void> {
    await once(createSocket("udp4").unref().bind(port, "127.0.0.1"), "listening");
}

async function probePort(port: number): Promise<void> {
    const probe = createServer();
    await once(probe.listen(port, "127.0.0.1"), "listening");
    await once(probe.close(), "close");
}

/**
 * A loopback TCP port for a server that binds it later or restarts on it. While this process runs,
 * neither the operating system nor `reservePort` in another process gives it to anything else.
 */
export async function reservePort(): Promise<number> {
    for (;;) {
        const port = randomInt(...PORT_RANGE);
        try {
            await lockPort(port);
            await probePort(port);
            return port;
        } catch (error) {
            if ((error as NodeJS.ErrnoException).code !== "EADDRINUSE") throw error;
        }
    }
}
