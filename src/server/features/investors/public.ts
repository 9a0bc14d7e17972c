export { isVisible, type Visibility, visibilityOf } from "./visibility.ts";
