export * from "./buying";
export * from "./packs";
export { listUserPurchases } from "./purchaseLists";
