#!/usr/bin/env node
import { parseArgs } from "node:util";
import { version } from "../../../package.json";
import { serveHome } from "./commands/home";
import { serve } from "./commands/serve";
import { backUp, resetPassword } from "./commands/upkeep";
import { describeSettings, readSettings } from "./settings";

const HELP = `Usage: couple-expenses [COMMAND] [--help] [--version]

With no command, serves the Couple Expenses web app and syncs a couple's phones.

  home                  Serve your home network with HTTPS, and print a QR code for the phones

These need the server's settings, and work while it runs:
  backup FILE           Copy the SQLite database to a new file
  reset-password EMAIL  Print a new password for the account, and sign out its phones

Settings, from the environment:
${describeSettings()}`;

const COMMANDS = new Map([
    ["backup", { operand: "FILE", run: backUp }],
    ["reset-password", { operand: "EMAIL", run: resetPassword }],
]);

const runCommand = async (name: string, [operand, ...surplus]: string[]): Promise<void> => {
    if (name === "home") {
        if (operand !== undefined) {
            throw new Error("home takes nothing after it.");
        }
        return serveHome(readSettings(process.env));
    }
    const command = COMMANDS.get(name);
    if (command === undefined) {
        throw new Error(`There is no command "${name}".`);
    }
    if (!operand || surplus.length > 0) {
        throw new Error(`${name} takes one ${command.operand}.`);
    }
    await command.run(readSettings(process.env), operand);
};

try {
    const { values, positionals } = parseArgs({
        options: { help: { type: "boolean", short: "h" }, version: { type: "boolean" } },
        allowPositionals: true,
    });
    const [name, ...operands] = positionals;
    if (values.help || values.version) {
        console.log(values.help ? HELP : version);
    } else {
        await (name === undefined ? serve(readSettings(process.env)) : runCommand(name, operands));
    }
} catch (error) {
    const { message, code } = error as NodeJS.ErrnoException;
    console.error(`couple-expenses: ${message || code}\nRun with --help for the commands and settings.`);
    process.exit(1);
}
