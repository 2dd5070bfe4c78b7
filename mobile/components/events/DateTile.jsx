export * from "../DateTile";
