import { useMutation, useQuery } from "@tanstack/react-query";
import { Welcome } from "@/components/account/Welcome";
import { Button, Notice, Screen } from "@/components/ui";
import { isOnPlainHttp } from "@/device/plainHttp";
import { healthQuery } from "@/hooks/useIsDemo";
import { signIn } from "@/services/auth";
import { useSession } from "@/stores/session";

const RECHECK_MS = 5000;

const ENDINGS = {
  expiry: { title: "Please sign in again", message: "Anything unsent is still on this phone." },
  deletion: { title: "Your account is deleted", kind: "success" },
} as const;

const UNREACHABLE = {
  kind: "warning",
  icon: "cloud-offline-outline",
  title: "Can't reach the server",
  message: "Signing in needs a connection. Scanning doesn't.",
} as const;

const PLAIN_HTTP = {
  kind: "error",
  icon: "lock-open-outline",
  title: "Signing in needs https",
  message: "This address is plain http. Ask whoever runs the server for its https address.",
} as const;

export function SignInScreen() {
  const health = useQuery({
    ...healthQuery,
    refetchInterval: ({ state }) => (state.data ? false : RECHECK_MS),
  });
  const endedBy = useSession((session) => session.endedBy);
  const { mutate, isPending, variables: demoPlan, error } = useMutation({ mutationFn: signIn });
  const isDemo = health.data?.demo ?? false;
  const isUnreachable = !health.data && health.errorUpdateCount > 0;
  const notice = error
    ? ({ kind: "error", title: "Couldn't sign you in", message: error.message } as const)
    : (isOnPlainHttp && PLAIN_HTTP) ||
      (endedBy && ENDINGS[endedBy]) ||
      (isUnreachable && UNREACHABLE);
  return (
    <Screen
      testID="sign-in-screen"
      back={false}
      // What the server's answer adds goes above the button, which stays under the thumb.
      summary={
        <>
          {notice && <Notice {...notice} />}
          {isDemo && (
            <Button
              testID="try-demo"
              label="Try the demo"
              busy={isPending && demoPlan !== undefined}
              disabled={isPending || isOnPlainHttp}
              onPress={() => mutate("paid")}
            />
          )}
        </>
      }
      actions={
        <Button
          main
          testID="sign-in"
          variant={isDemo ? "secondary" : "primary"}
          label="Sign in or sign up"
          busy={isPending && demoPlan === undefined}
          disabled={isPending || isOnPlainHttp}
          onPress={() => mutate(undefined)}
        />
      }
    >
      <Welcome />
    </Screen>
  );
}
