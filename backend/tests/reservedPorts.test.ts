import assert from "node:assert/strict";
import { test } from "node:test";
import { reservePort } from "../../dev/ports.ts";

test("a reserved port is below the ephemeral range", async () => {
    assert.ok((await reservePort()) < 32_768);
});

test("no port is reserved twice, although none of them is listening", async () => {
    // 500 independent draws from the range would repeat a port with a probability above 99.99%.
    const ports = await Promise.all(Array.from({ length: 500 }, reservePort));
    assert.equal(new Set(ports).size, ports.length);
});
