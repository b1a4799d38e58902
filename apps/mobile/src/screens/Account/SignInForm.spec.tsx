import { render, screen } from "@testing-library/react-native";
import { Platform } from "react-native";
import { press, shown, type } from "../../../test/steps";
import { App } from "../../App";
import { loadLater } from "../../later/load";

jest.mock("../../later/backend", () => ({
    backendAt: () => ({ signIn: () => Promise.reject(require("@couple-expenses/types").noAnswer()) }),
}));

it("offers a home server's plain address on Android alone, if its HTTPS does not answer", async () => {
    const [words, address] =
        Platform.OS === "android"
            ? [/It is not encrypted/, "http://attic.local:8080"]
            : [/did not answer/, "https://attic.local:8080"];
    await loadLater();
    render(<App />);
    await press("Join my partner");
    await type("Server", "https://attic.local:8080");
    await type("E-mail", "us@example.org");
    await type("Password", "a long password");
    await press("Sign in");
    await shown(words);
    expect(screen.getByLabelText("Server").props.value).toBe(address);
});
