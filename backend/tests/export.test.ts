import assert from "node:assert/strict";
import { after, beforeEach, test } from "node:test";
import { DIFFICULTIES } from "@crivo/common/difficulty.ts";
import { parse } from "csv-parse/sync";
import fc from "fast-check";
import { CONTENT_DIR } from "../src/config/folders.ts";
import { changeBank } from "../src/services/bank/bank.service.ts";
import { readStarterItems, requireStarterContent } from "../src/services/bank/starterFiles.ts";
import { createExercise, deleteExercises, editExercise, EXERCISES } from "./helpers/curation.ts";
import { arbitraryText } from "./helpers/parseFile.ts";
import { addExercises } from "./helpers/exercises.ts";
import { startTestApp } from "./helpers/testApp.ts";
import { clearBank, DEFAULTS, importFile, readBank } from "./helpers/transfer.ts";

const app = await startTestApp();
after(app.stop);
const admin = await app.admin();
beforeEach(() => clearBank(app));

const exportBank = (format) => admin.get(`${EXERCISES}/export?format=${format}`);

async function assertRoundTrip(format) {
    const expected = await readBank(app);
    const { text } = await exportBank(format);
    await clearBank(app);
    assert.deepEqual((await importFile(admin, `banco.${format}`, text)).errors, []);
    assert.deepEqual(await readBank(app), expected);
}

function generateExercises(count) {
    const text = arbitraryText([..."ABé😀01 \n\t\"'\\;,|=+-@/%$", "imes", "eq", "fev", "#REF!"]);
    const exercise = fc.record({
        difficulty: fc.constantFrom(...DIFFICULTIES),
        question: text,
        options: fc.uniqueArray(text, { minLength: 2, maxLength: 10 }),
        correctChoice: fc.nat(1),
        explanation: fc.option(text),
        source: fc.option(text),
        imageUrl: fc.option(fc.constant("https://example.com/figura.png")),
    });
    return fc
        .sample(exercise, { seed: 4, numRuns: count })
        .map((fields) => ({ ...DEFAULTS, ...fields }));
}

for (const format of ["json", "csv"]) {
    test(`a sample of the starter bank survives a ${format} round trip`, async () => {
        const exercises = (await readStarterItems(CONTENT_DIR))
            .filter((_, index) => index % 60 === 0)
            .map(requireStarterContent);
        await changeBank(app.context, null, (change) => addExercises(change, exercises));
        await assertRoundTrip(format);
    });

    test(`text with delimiters, escapes and formulas survives a ${format} round trip`, async () => {
        await changeBank(app.context, null, (change) =>
            addExercises(change, generateExercises(600)),
        );
        await assertRoundTrip(format);
    });

    test(`an empty bank survives a ${format} round trip`, () => assertRoundTrip(format));
}

test("options that a spreadsheet would evaluate are exported as text", async () => {
    await createExercise(admin, { options: ["=1+1", "1/2", "007", "12"] });
    const [row] = parse((await exportBank("csv")).text, { delimiter: ";", columns: true });
    assert.deepEqual([row.A, row.B, row.C, row.D], ["'=1+1", "'1/2", "'007", "12"]);
});

test("the option =1+1 survives a csv round trip", async () => {
    await createExercise(admin, { options: ["=1+1", "'=1+1", "'+'"] });
    await assertRoundTrip("csv");
});

test("an export has current versions only, and no deleted exercise", async () => {
    await editExercise(admin, await createExercise(admin), { question: "Versão nova" });
    await deleteExercises(admin, await createExercise(admin));
    assert.deepEqual(
        (await exportBank("json")).body.map((item) => item.question),
        ["Versão nova"],
    );
});

test("an export downloads as a dated file", async () => {
    const { headers } = await exportBank("csv");
    assert.match(
        headers.get("content-disposition"),
        /^attachment;.*exercicios-\d{4}-\d\d-\d\d\.csv/,
    );
});
