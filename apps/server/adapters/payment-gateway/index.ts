export * from "./payment-gateway";
export { NO_GATEWAY, openGateway } from "./http-gateway";
