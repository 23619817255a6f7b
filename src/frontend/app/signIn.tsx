import { useMutation } from "@tanstack/react-query";
import { Welcome } from "@/components/account/Welcome";
import { Button, Notice, Screen } from "@/components/ui";
import { useIsDemo } from "@/hooks/useIsDemo";
import { signIn } from "@/services/auth";
import { useSession } from "@/stores/session";

const ENDINGS = {
  expiry: { title: "Please sign in again", message: "Your scans are safe." },
  deletion: { title: "Your account is deleted", kind: "success" },
} as const;

export function SignInScreen() {
  const isDemo = useIsDemo();
  const endedBy = useSession((session) => session.endedBy);
  const { mutate, isPending, error } = useMutation({ mutationFn: signIn });
  return (
    <Screen
      testID="sign-in-screen"
      back={false}
      summary={
        error ? (
          <Notice kind="error" title="Couldn't sign you in" message={error.message} />
        ) : (
          endedBy && <Notice {...ENDINGS[endedBy]} />
        )
      }
      actions={
        <>
          <Button
            main
            testID="sign-in"
            variant={isDemo ? "secondary" : "primary"}
            label={isDemo ? "Sign in" : "Sign in or create an account"}
            busy={isPending}
            onPress={() => mutate(undefined)}
          />
          {isDemo && (
            <Button
              testID="try-demo"
              label="Try the demo"
              disabled={isPending}
              onPress={() => mutate("paid")}
            />
          )}
        </>
      }
    >
      <Welcome />
    </Screen>
  );
}
