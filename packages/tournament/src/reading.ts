export { Unreadable } from "./sources/parse";
