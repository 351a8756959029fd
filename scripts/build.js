import { buildServer } from "./buildServer.js";
import { buildWeb } from "./buildWeb.js";
import { buildSqlite, install } from "./steps.js";

await install();
await Promise.all([buildSqlite(), buildServer(), buildWeb()]);
