import { subscriptionLine, PLANS, type User } from "@scanner/core";
import { Option, type Command } from "commander";
import { operatorClientFor } from "./operator-client";

const describe = (user: User): string => `${user.email}: ${subscriptionLine(user, new Date())}`;

/** An id names the buyer's own account. An address does so only once it is verified. */
function describeChange(user: User, account: string): string {
  if (user.emailVerified || account === user.id) return describe(user);
  return `${describe(user)}\nThis address is not verified: anyone could have signed up with it. The id in the buyer's upgrade link should be ${user.id}.`;
}

export function addUserCommand(program: Command): void {
  const user = program.command("user").description("manage accounts and plans");

  function define<Data>(
    name: string,
    path: string,
    print: (data: Data, account: string) => string,
  ): Command {
    return user
      .command(name)
      .argument(
        "<email>",
        name === "add" ? "" : "the account's address, or the id in its upgrade link",
      )
      .action(async (email: string, options: object, command: Command) => {
        const json = { email, ...options };
        console.log(
          print(await operatorClientFor(command).call<Data>("POST", path, { json }), email),
        );
      });
  }

  const withPlan = (command: Command) =>
    command
      .addOption(new Option("--plan <plan>", "the plan").choices(PLANS))
      .option("--beta-until <date>", "a beta's last day, such as 2027-06-30");

  withPlan(define("add", "/users", describe)).description(
    "add an account, free unless told; its owner sets a password with a reset link",
  );
  withPlan(define("plan", "/users/plan", describeChange)).description("change an account's plan");
  define("token", "/users/token", String).description("print a bearer token for the account");
  define("reset-link", "/users/reset-link", String).description(
    "print a link at which the account's owner chooses a password",
  );
}
