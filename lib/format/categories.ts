import type { Category } from "@/lib/contracts/health";
import { CATEGORY_NAME } from "./metrics";

/** "Sleep, HRV and Steps", each named as its switch is. */
export const categoryList = (categories: readonly Category[]) =>
  categories
    .map((category) => CATEGORY_NAME[category])
    .join(", ")
    .replace(/, ([^,]+)$/, " and $1");
