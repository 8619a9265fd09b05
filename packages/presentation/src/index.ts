export * from "./map";
export * from "./tokens";
export * from "./tokensCss";
export * from "./wording";
export * from "./cssText";
export * from "./pageCss";
