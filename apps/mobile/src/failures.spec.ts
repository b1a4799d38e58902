import { RuleBroken } from "@couple-expenses/core";
import { StorageFailure } from "@couple-expenses/redux";
import { ApiFailure, noAnswer } from "@couple-expenses/types";
import { Explained, reportFailure } from "./failures";

afterEach(() => jest.restoreAllMocks());

it("writes an unexpected failure's causes to the console, without the text that it failed on", () => {
    const log = jest.spyOn(console, "error").mockImplementation(() => {});
    const cause = new SyntaxError('Unexpected token, "Pharmacy 84.30" is not valid JSON');
    expect(reportFailure(new StorageFailure("damaged", { cause }))).toMatch(/cannot be read/);
    expect(log.mock.calls).toEqual([[expect.stringContaining("Caused by SyntaxError")]]);
    expect(log.mock.calls[0][0]).not.toContain("Pharmacy");
});

it("words a refusal by its code, and passes on the server's words only for a code that it does not know", () => {
    expect(reportFailure(new ApiFailure(403, "wrong_password", "No."))).toBe("Wrong password.");
    expect(reportFailure(new ApiFailure(402, "unpaid", "Pay up."))).toBe("The server says: Pay up.");
});

it("writes nothing of a refusal that its words explain", () => {
    const log = jest.spyOn(console, "error").mockImplementation(() => {});
    expect(reportFailure(new RuleBroken("lastCategory"))).toMatch(/last active category/);
    expect(log).not.toHaveBeenCalled();
});

it("writes the causes of a failure that is already worded, and nothing of the request that one holds", () => {
    const log = jest.spyOn(console, "error").mockImplementation(() => {});
    const cause = Object.assign(new Error("certificate has expired"), { config: { data: "my password" } });
    expect(reportFailure(new Explained("Try again", { cause: noAnswer(cause) }))).toBe("Try again");
    expect(log.mock.calls).toEqual([[expect.stringContaining("Caused by Error: certificate has expired")]]);
    expect(log.mock.calls[0][0]).not.toContain("password");
});
