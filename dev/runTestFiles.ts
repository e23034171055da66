import { mkdirSync } from "node:fs";
import path from "node:path";
import { describe } from "node:test";
import { pathToFileURL } from "node:url";
import { parseArgs } from "node:util";

function restoreEnvironment(original: NodeJS.ProcessEnv): void {
    for (const name of Object.keys(process.env))
        if (!(name in original)) Reflect.deleteProperty(process.env, name);
    Object.assign(process.env, original);
}

/** Whether this process is the first to ask for `file`. Creating a directory is atomic. */
function claimFile(claimsDirectory: string, file: string): boolean {
    try {
        mkdirSync(path.join(claimsDirectory, encodeURIComponent(file)));
        return true;
    } catch (error) {
        if ((error as NodeJS.ErrnoException).code === "EEXIST") return false;
        throw error;
    }
}

// Runs test files one after another in this process, each as a suite. `node --test` starts a process
// for each file, and importing the server takes longer than most files' tests.
// Processes that are given the same empty directory as `--claims` share the files between them.
// `--first` names a file to run ahead of the others.
const { values, positionals: files } = parseArgs({
    allowPositionals: true,
    options: { claims: { type: "string" }, first: { type: "string" } },
});
const environment = { ...process.env };

for (const file of new Set(values.first ? [values.first, ...files] : files)) {
    if (values.claims && !claimFile(values.claims, file)) continue;
    await describe(file, () => import(pathToFileURL(file).href));
    restoreEnvironment(environment);
}
