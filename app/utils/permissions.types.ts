/**
 * Only location can be `off`, for the whole phone, or `approximate`: to a few kilometres, which is
 * too rough for anything here.
 */
export type Access = "granted" | "approximate" | "off" | "denied" | "unasked";

/** How a platform reads one permission, and asks for it. */
export interface Gate {
  access(): Promise<Access>;
  ask(): Promise<Access>;
}
