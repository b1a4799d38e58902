export * from "./lib/memoryDevice";
export * from "./lib/random";
export * from "./lib/records";
export * from "./lib/seededLedger";
export * from "./lib/book";
export * from "./lib/oracle";
export * from "./lib/splitwiseFiles";
