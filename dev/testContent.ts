import path from "node:path";
import { CONTENT_DIR } from "../backend/src/config/folders.ts";
import type { DataContext } from "../backend/src/context.ts";
import { loadStarterBank } from "../backend/src/services/bank/starterBank.service.ts";
import { loadStarterLessons } from "../backend/src/services/lessons/starterLessons.service.ts";

/** The subjects whose exercises the browser tests answer. */
export const TESTED_SUBJECT_IDS = [
    "er-h2v",
    "fis-geral",
    "mat-alg",
    "mat-em",
    "mat-rlm",
    "mat-univ",
    "si-lgpd",
];

/** Loads every lesson, and the exercises of the tested subjects or, with FULL_AUDIT, of all. */
export async function loadTestContent(context: DataContext): Promise<void> {
    const directories = process.env.FULL_AUDIT
        ? [CONTENT_DIR]
        : TESTED_SUBJECT_IDS.map((subjectId) => path.join(CONTENT_DIR, subjectId));
    for (const directory of directories) await loadStarterBank(context, directory);
    await loadStarterLessons(context, CONTENT_DIR);
}
