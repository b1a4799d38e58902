import { expect, it } from "vitest";
import { movesAName } from "./people";

it.each([
    ["Sam", "Alex", true],
    ["sám", "Kim", true],
    ["Kim", "ALEX", true],
    ["Alexander", "Samira", false],
    ["alex", "Sam", false],
])("Alex and Sam becoming %s and %s moves a name: %s", (A, B, moves) => {
    expect(movesAName({ A: "Alex", B: "Sam" }, { A, B })).toBe(moves);
});
