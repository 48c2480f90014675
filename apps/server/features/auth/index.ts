export { authTasks } from "./expiry";
export { authRoutes } from "./routes";
export { noteMissingSenders } from "./sender-note";
export { createAuthenticator, endSessionsOf, startSession } from "./sessions";
export { deviceTokensOf, rememberDevice } from "./devices";
