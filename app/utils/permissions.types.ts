/** Only location can be `approximate`: to a few kilometres, which is too rough for anything here. */
export type Access = "granted" | "approximate" | "denied" | "unasked";

/** How a platform reads one permission, and asks for it. */
export interface Gate {
  access(): Promise<Access>;
  ask(): Promise<Access>;
}
