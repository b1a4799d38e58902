import { existsSync, mkdirSync, renameSync, rmSync, writeFileSync } from "node:fs";
import { dirname, join } from "node:path";
import { setTimeout as pause } from "node:timers/promises";
import { getOrAdd } from "@couple-expenses/core";
import Sqlite from "better-sqlite3";
import { sql, SqliteAdapter, SqliteDialect, type Dialect, type SqliteDatabase, type SqliteStatement } from "kysely";
import type { Database } from "./tables";

const BUSY_TIMEOUT_MS = 5000;
const JOURNAL_WAIT_MS = 60_000;
const CACHED_STATEMENTS = 32;

const fileIn = (folder: string): string => join(folder, "couple-expenses.sqlite");

/** For commands: with a mistaken folder they must fail, not work on a new and empty database. */
export const requireSqliteFile = (folder: string): string => {
    const file = fileIn(folder);
    if (!existsSync(file)) {
        throw new Error(`There is no database at ${file}. Run this as the server's user, with the server's DATA_DIR.`);
    }
    return file;
};

/** Created here so that only its owner can read it; SQLite gives its journal the same mode. */
const createPrivateFile = (file: string): void => writeFileSync(file, "", { flag: "a", mode: 0o600 });

const openFile = (file: string): Sqlite.Database => {
    try {
        return new Sqlite(file, { timeout: BUSY_TIMEOUT_MS });
    } catch (cause) {
        if (String(cause).includes("Could not locate the bindings file")) {
            throw new Error(
                "SQLite was not built, as npm did not run its install script. " +
                    "Install again with --allow-scripts=better-sqlite3.",
                { cause }
            );
        }
        throw cause;
    }
};

const connectTo = (file: string): Sqlite.Database => {
    const database = openFile(file);
    // A commit returns only once it is on disk. The second pragma is for macOS, whose plain fsync does not flush.
    database.pragma("synchronous = FULL");
    database.pragma("fullfsync = ON");
    return database;
};

/** Kysely compiles a statement for each query, though every full batch of an upload uses the same two. */
const reusingStatements = (database: Sqlite.Database): SqliteDatabase => {
    const statements = new Map<string, SqliteStatement>();
    return {
        close: () => database.close(),
        prepare: (text) => {
            // SQLite rolls back by itself when the disk is full. A second rollback would fail, and hide that cause.
            if (text === "rollback" && !database.inTransaction) {
                return database.prepare("select 1");
            }
            if (statements.size > CACHED_STATEMENTS) {
                statements.clear();
            }
            // A pragma may do its work while it is compiled.
            return text.startsWith("pragma")
                ? database.prepare(text)
                : getOrAdd(statements, text, () => database.prepare(text));
        },
    };
};

export const sqliteDialect = (folder: string): Dialect => {
    mkdirSync(folder, { recursive: true, mode: 0o700 });
    createPrivateFile(fileIn(folder));
    const database = connectTo(fileIn(folder));
    database.pragma("journal_mode = WAL");
    // Free pages are zeroed.
    database.pragma("secure_delete = ON");
    return new SqliteDialect({ database: reusingStatements(database) });
};

/** False while another program, such as a backup, is reading. Waiting inside SQLite would halt the whole server. */
const emptyJournal = (database: Database): Promise<boolean> =>
    database.connection().execute(async (connection) => {
        await sql`pragma busy_timeout = 0`.execute(connection);
        try {
            const { rows } = await sql<{ busy: number }>`pragma wal_checkpoint(truncate)`.execute(connection);
            return rows[0]?.busy === 0;
        } finally {
            await sql`pragma busy_timeout = ${sql.lit(BUSY_TIMEOUT_MS)}`.execute(connection);
        }
    });

/**
 * Takes deleted rows out of SQLite's files; PostgreSQL has no such call. `secure_delete` is not enough: the journal keeps
 * earlier versions of pages, and a row that once moved to another page may have left a copy.
 */
export const wipeDeletedRows = async (database: Database): Promise<void> => {
    if (!(database.getExecutor().adapter instanceof SqliteAdapter)) {
        return;
    }
    await sql`vacuum`.execute(database);
    const deadline = Date.now() + JOURNAL_WAIT_MS;
    while (!(await emptyJournal(database))) {
        if (Date.now() > deadline) {
            throw new Error(
                "A deleted account is still in the database's files, because another program is reading them"
            );
        }
        await pause(100);
    }
};

/** Copies the database as of one moment, whether or not a server is writing. `target` appears only once it is whole. */
export const backUpSqlite = (folder: string, target: string): { accounts: number; records: number } => {
    if (existsSync(target)) {
        throw new Error(`${target} already exists. Name a new file.`);
    }
    if (!existsSync(dirname(target))) {
        throw new Error(`There is no folder ${dirname(target)}.`);
    }
    const source = connectTo(requireSqliteFile(folder));
    const partial = `${target}.${process.pid}.partial`;
    try {
        const count = (table: string): number => Number(source.prepare(`select count(*) from ${table}`).pluck().get());
        const counts = { accounts: count("accounts"), records: count("records") };
        if (counts.accounts === 0) {
            throw new Error(`${source.name} holds no account, so nothing was written. Is DATA_DIR the server's?`);
        }
        createPrivateFile(partial);
        source.prepare("vacuum into ?").run(partial);
        renameSync(partial, target);
        return counts;
    } finally {
        source.close();
        rmSync(partial, { force: true });
    }
};
