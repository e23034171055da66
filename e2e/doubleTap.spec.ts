import type { CDPSession, Locator } from "@playwright/test";
import { startExam } from "../backend/tests/helpers/exams.ts";
import { RIGHT } from "../backend/tests/helpers/exercises.ts";
import { expect, PHONE } from "./support/fixtures.ts";
import { confirmChoice } from "./support/rounds.ts";
import {
    getButton,
    getFigure,
    playChoices,
    ROUND_PATH,
    test,
    TOPICS_PATH,
} from "./support/smallBank.ts";

const TAP_INTERVAL_SECONDS = 0.15;

interface Tap {
    x: number;
    y: number;
    timestamp: number;
    clickCount: number;
}

async function sendMouseTap(session: CDPSession, tap: Tap) {
    for (const type of ["mousePressed", "mouseReleased"] as const)
        await session.send("Input.dispatchMouseEvent", { type, button: "left", ...tap });
}

async function sendTouchTap(session: CDPSession, { x, y, timestamp }: Tap) {
    const touchPoints = [{ x, y }];
    await session.send("Input.dispatchTouchEvent", { type: "touchStart", touchPoints, timestamp });
    await session.send("Input.dispatchTouchEvent", {
        type: "touchEnd",
        touchPoints: [],
        timestamp,
    });
}

async function getCenter(control: Locator) {
    await control.click({ trial: true });
    const { x, y, width, height } = await control.boundingBox();
    return { x: x + width / 2, y: y + height / 2 };
}

async function moveControl(control: Locator, center: { x: number; y: number }) {
    await control.evaluate((element, { x, y }) => {
        element.style.cssText = `position: fixed; z-index: 1000; left: ${x}px; top: ${y}px; translate: -50% -50% !important; transition: none`;
    }, center);
    const isAtCenter = (element, { x, y }) => element.contains(document.elementFromPoint(x, y));
    await expect.poll(() => control.evaluate(isAtCenter, center)).toBe(true);
}

/**
 * Taps `first`, and then the same point once `second` is there. Which controls overlap depends on
 * the device, so `second` is moved. The events' timestamps are set, so a slow render doesn't part them.
 */
async function doubleTap(sendTap: typeof sendMouseTap, first: Locator, second: Locator) {
    const page = first.page();
    const session = await page.context().newCDPSession(page);
    const center = await getCenter(first);
    const timestamp = Date.now() / 1000;
    await sendTap(session, {
        ...center,
        timestamp: timestamp - TAP_INTERVAL_SECONDS,
        clickCount: 1,
    });

    await expect(second).toBeEnabled();
    await moveControl(second, center);
    const listener = await page.evaluateHandle(() => ({
        click: new Promise((resolve) => addEventListener("click", () => setTimeout(resolve), true)),
    }));
    await sendTap(session, { ...center, timestamp, clickCount: 2 });
    await listener.evaluate(({ click }) => click);
}

test.use({ viewport: PHONE, hasTouch: true, contextOptions: { reducedMotion: "reduce" } });

for (const [pointerType, sendTap] of Object.entries({ mouse: sendMouseTap, touch: sendTouchTap })) {
    test.describe(`a double tap by ${pointerType}`, () => {
        test("does not skip the explanation", async ({ page, student: _ }) => {
            await page.goto(ROUND_PATH);
            await page.getByRole("radio").nth(RIGHT).check();
            await doubleTap(
                sendTap,
                getButton(page, "Confirmar Resposta"),
                getButton(page, "Próximo Exercício"),
            );
            await expect(page.getByText("Multiplique")).toBeVisible();
        });

        test("does not skip the result", async ({ page, student: _ }) => {
            await page.goto(ROUND_PATH);
            await playChoices(page, [RIGHT, RIGHT]);
            await confirmChoice(page, RIGHT);
            await doubleTap(
                sendTap,
                getButton(page, "Finalizar Sessão"),
                page.getByRole("link", { name: "Crivo", exact: true }),
            );
            await expect(page).not.toHaveURL("/dashboard");
            await expect(getFigure(page, "Aproveitamento")).toBeVisible();
        });

        test("does not mark the option behind the answer card", async ({ page, student }) => {
            await page.goto(`/exams/${(await startExam(student, { size: 4 })).id}`);
            const option = page.locator("label", { has: page.getByRole("radio") }).first();
            await getButton(page, /^Cartão-resposta/).click();
            await doubleTap(sendTap, getButton(page, "Questão 3, em branco"), option);
            await expect(page.getByRole("heading", { name: "Questão 3 de 4" })).toBeVisible();
            await expect(option).not.toBeChecked();
        });

        test("does not pass through 'Entregar mesmo assim'", async ({ page, student }) => {
            const exam = await startExam(student, { size: 4 });
            await page.goto(`/exams/${exam.id}?q=4`);
            await doubleTap(
                sendTap,
                getButton(page, "Entregar"),
                getButton(page, "Entregar mesmo assim"),
            );
            // The button is disabled from the click until the hand-in ends.
            expect(await getButton(page, "Entregar mesmo assim").isEnabled()).toBe(true);
            expect((await student.get("/api/exams")).body.open).toMatchObject({ id: exam.id });
        });
    });
}

test("a double click on a link selects no text of the next page", async ({ page, student: _ }) => {
    await page.goto(TOPICS_PATH);
    await doubleTap(
        sendMouseTap,
        page.locator(`a[href="${ROUND_PATH}"]`),
        page.getByRole("heading", { name: "Exercício 1 de 3" }),
    );
    expect(await page.evaluate(() => getSelection().toString())).toBe("");
});
