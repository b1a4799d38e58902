import { splitText } from "../wording/splits";
import { lastSplitIn, splitField, typedSplit } from "./typedSplit";

const switched = (typed, ...ways) => ways.reduce((last, way) => typedSplit(lastSplitIn(last), way), typed);

it.each([[[60, 40]], [[2, 1]], [[325, 214]]])("keeps %j through every way of typing it", (split) => {
    expect(splitField.parse(switched(typedSplit(split), "incomes", "percent"))).toEqual(split);
    expect(splitField.parse(switched(typedSplit(split), "percent", "incomes", "ratio"))).toEqual(split);
});

it.each([
    [[325, 214], "≈60.3/39.7", { way: "percent", A: "60.3" }],
    [[65, 48], "≈57.52/42.48", { way: "percent", A: "57.52" }],
    [[17, 13], "≈56.67/43.33", { way: "percent", A: "56.67" }],
    [[5, 3], "62.5/37.5", { way: "percent", A: "62.5" }],
    [[4, 3], "4:3", { way: "ratio", A: "4", B: "3" }],
])("shows %j as %s, and saves it exactly when it is reopened", (split, text, boxes) => {
    expect([splitText(split), typedSplit(split), splitField.parse(typedSplit(split))]).toMatchObject([
        text,
        boxes,
        split,
    ]);
});

it("takes two incomes over to Percent exactly, until that is typed over", () => {
    const percent = switched({ ...typedSplit([60, 40], "incomes"), A: "3,250", B: "2,140" }, "percent");
    expect([splitField.parse(percent), splitField.parse({ ...percent, A: "60" })]).toEqual([
        [325, 214],
        [60, 40],
    ]);
});
