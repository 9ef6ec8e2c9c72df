import { z } from "zod";
import { updateProfile } from "@/entities/member";
import { timedId } from "@/shared/lib/ids";
import { defineDocument } from "@/shared/lib/storage";

export const NAME_LIMIT = 60;

const accountSchema = z.object({ id: z.string(), name: z.string() });
type Account = z.infer<typeof accountSchema>;

interface SignInService {
  signIn(name: string): Promise<Account>;
  signOut(): Promise<void>;
}

/** Asks nobody and backs nothing up. */
const localSignIn: SignInService = {
  signIn: async name => ({ id: timedId(Date.now()), name }),
  signOut: async () => undefined,
};

const account = defineDocument("account", accountSchema.nullable(), null);
export const useAccount = account.useValue;

/** False when it could not be saved, and nothing has changed. */
function become(next: Account | null): boolean {
  const before = account.get();
  if (!account.set(next)) return false;
  if (updateProfile({ accountId: next?.id ?? null })) return true;
  account.setQuietly(before);
  return false;
}

export const signIn = (name: string) => localSignIn.signIn(name).then(become);
export const signOut = () => localSignIn.signOut().then(() => become(null));
