import { readFile } from "node:fs/promises";
import { pathToFileURL } from "node:url";
import { EMPTY_ROOT, type InitialState } from "@crivo/common/initialState.ts";
import type { Request, RequestHandler, Response } from "express";
import { fillBlanks, siteOf } from "../domain/site/site.ts";
import { isOutage } from "../errors/databaseErrors.ts";
import { recognise } from "../middlewares/guards.ts";
import { readDashboard } from "../services/dashboard/dashboard.service.ts";
import { readUser } from "../services/dashboard/profile.service.ts";

export function showSite(req: Request, res: Response): void {
    res.json(siteOf(req.context.settings));
}

/** Reads the file each time: after a build under a running server, it names other assets. */
async function readDocument(req: Request, file: string): Promise<string> {
    return fillBlanks(await readFile(file, "utf8"), req.context.settings);
}

export function showDocument(file: string): RequestHandler {
    return async (req, res) => {
        res.set("Cache-Control", "no-cache").send(await readDocument(req, file));
    };
}

async function readInitialState(req: Request, res: Response): Promise<InitialState | undefined> {
    const signIn = await recognise(req, res);
    if (!signIn) return undefined;
    const [user, dashboard] = await Promise.all([
        readUser(req.context, signIn.profileId),
        readDashboard(req.context, signIn.profileId),
    ]);
    return { user, dashboard };
}

/**
 * A browser can't read the headers until their whole TLS record has arrived. With the first line
 * sent alone, it sets the page up while the rest downloads. Caddy would hold back bare headers.
 */
function sendInTwoParts(res: Response, html: string): void {
    const firstLineLength = html.indexOf("\n") + 1;
    res.type("html").write(html.slice(0, firstLineLength));
    res.flush();
    res.end(html.slice(firstLineLength));
}

/**
 * Sends `file` with the user's dashboard rendered into it by the module `rendererFile`. Passes on a
 * visitor's request, and any request while the database is down: the client explains both.
 */
export function showRenderedDashboard(file: string, rendererFile: string): RequestHandler {
    let renderer: Promise<{ renderDashboard(state: InitialState): string }> | undefined;
    return async (req, res, next) => {
        const state = await readInitialState(req, res).catch((error: unknown) => {
            if (!isOutage(error)) throw error;
        });
        if (!state) return next();
        const { renderDashboard } = await (renderer ??= import(pathToFileURL(rendererFile).href));
        const html = await readDocument(req, file);
        sendInTwoParts(
            res.set("Cache-Control", "no-store"),
            html.replace(EMPTY_ROOT, () => renderDashboard(state)),
        );
    };
}
