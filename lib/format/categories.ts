import type { Category } from "@/lib/contracts/health";
import { listOf } from "@/lib/lists";
import { CATEGORY_NAME } from "./metrics";

/** Each category is named as its switch is. */
export const categoryList = (categories: readonly Category[]) =>
  listOf(categories.map((category) => CATEGORY_NAME[category]));
