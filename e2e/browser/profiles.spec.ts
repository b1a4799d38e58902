import { it } from "vitest";
import { expect } from "../support";
import { browserSuite } from "../support/suite";

const surroundings = () => ({
    time: new Date().toString().slice(0, 21),
    locale: Intl.DateTimeFormat().resolvedOptions().locale,
    isOnline: navigator.onLine,
    left: localStorage.getItem("left"),
});

browserSuite("a test's browser profile", ({ open }) => {
    it.each([1, 2])("holds nothing of the test before, in use %i", async () => {
        const phone = await open({ locale: "el-GR", timezoneId: "America/Los_Angeles" });
        expect(await phone.page.evaluate(surroundings)).toEqual({
            time: "Wed Mar 10 2027 03:00",
            locale: "el-GR",
            isOnline: true,
            left: null,
        });
        await phone.onboard();
        await phone.page.evaluate(() => localStorage.setItem("left", "behind"));
        await phone.setOffline(true);
        await phone.page.clock.pauseAt("2028-01-01");
    });
});
