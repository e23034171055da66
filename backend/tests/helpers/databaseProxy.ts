import { once } from "node:events";
import { connect, createServer, type Socket } from "node:net";
import { pipeline } from "node:stream";
import { reservePort } from "../../../dev/ports.ts";

/** A loopback TCP proxy to `databaseUrl`, to simulate an outage without stopping PostgreSQL. */
export async function startDatabaseProxy(databaseUrl: string) {
    const { hostname, port: databasePort } = new URL(databaseUrl);
    const clientSockets = new Set<Socket>();
    const server = createServer({ noDelay: true }, (client) => {
        const upstream = connect({
            host: hostname,
            port: Number(databasePort || 5432),
            noDelay: true,
        });
        clientSockets.add(client);
        pipeline(client, upstream, client, () => clientSockets.delete(client));
    });
    const port = await reservePort();
    await once(server.listen(port, "127.0.0.1"), "listening");
    const proxyUrl = new URL(databaseUrl);
    proxyUrl.host = `127.0.0.1:${port}`;

    return {
        url: proxyUrl.href,
        /** Closes every connection and refuses new ones. */
        async stop() {
            const closed = once(server.close(), "close");
            for (const socket of clientSockets) socket.destroy();
            await closed;
        },
        restart: () => once(server.listen(port, "127.0.0.1"), "listening"),
    };
}
