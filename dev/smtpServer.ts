import { once } from "node:events";
import { simpleParser, type ParsedMail } from "mailparser";
import { SMTPServer, type SMTPServerOptions } from "smtp-server";
import { reservePort } from "./ports.ts";

export interface LocalSmtpServer {
    url: string;
    /** The messages accepted for `address`, oldest first. */
    listMessages(address: string): ParsedMail[];
    /** Awaited at RCPT TO. Replace it to delay a message or, by rejecting, to refuse it. */
    checkRecipient(address: string): Promise<void>;
    /** Closes the port and every open connection. */
    stop(): Promise<void>;
    /** Listens on the same port after `stop`. */
    restart(): Promise<void>;
}

/** An SMTP server on a free loopback port, for the tests and the fault drill. */
export async function startSmtpServer(options: SMTPServerOptions = {}): Promise<LocalSmtpServer> {
    const deliveries: { address: string; message: ParsedMail }[] = [];

    async function listenOnPort(port: number): Promise<SMTPServer> {
        const listener = new SMTPServer({
            disabledCommands: ["STARTTLS", "AUTH"],
            disableReverseLookup: true,
            closeTimeout: 1,
            onRcptTo({ address }, _session, callback) {
                smtpServer.checkRecipient(address).then(() => callback(), callback);
            },
            onData(stream, { envelope }, callback) {
                simpleParser(stream).then((message) => {
                    for (const { address } of envelope.rcptTo)
                        deliveries.push({ address, message });
                    callback();
                }, callback);
            },
            ...options,
        });
        await once(listener.listen(port, "127.0.0.1"), "listening");
        // A killed client resets its connection, which is emitted as an error of the server.
        return listener.on("error", () => {});
    }

    const port = await reservePort();
    let listener = await listenOnPort(port);
    const smtpServer: LocalSmtpServer = {
        url: `smtp://127.0.0.1:${port}`,
        listMessages: (address) =>
            deliveries
                .filter((delivery) => delivery.address === address)
                .map(({ message }) => message),
        checkRecipient: async () => {},
        stop: () => new Promise((resolve) => listener.close(resolve)),
        async restart() {
            listener = await listenOnPort(port);
        },
    };
    return smtpServer;
}
