import { ratingsSchema } from "@fridge/core";

export const RATINGS = ratingsSchema.keyof().options;
