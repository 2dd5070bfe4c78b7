export * from "../../utils/eventWords";
