import { createProcessClaims } from "@/database/processClaims";
import type { Claims } from "@/database/stores";

export const claims: Claims = createProcessClaims();
