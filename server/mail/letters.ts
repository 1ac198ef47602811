import type { Language } from "@svr/domain/accounts";
import { english } from "./letters/english";
import { german } from "./letters/german";

/** The text of every mail that the server sends. */
export const LETTERS: Record<Language, typeof english> = { en: english, de: german };
