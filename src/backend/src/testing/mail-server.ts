import { once } from "node:events";
import { createServer, type AddressInfo, type Socket } from "node:net";
import { createInterface } from "node:readline";

type Behaviour = "accept" | "refuse" | "hang";

/** Just enough SMTP to take a message, turn it down or keep its sender waiting. */
export async function startMailServer() {
  const inbox: string[] = [];
  const hanging: Socket[] = [];
  let behaviour: Behaviour = "accept";
  const server = createServer((socket) => {
    socket.on("error", () => {});
    if (behaviour === "hang") return void server.emit("hung", hanging.push(socket));
    let message: string | undefined;
    socket.write("220 ready\r\n");
    createInterface({ input: socket, crlfDelay: Infinity }).on("line", (line) => {
      if (behaviour === "refuse" && line.startsWith("RCPT")) return void socket.write("550 no\r\n");
      if (message !== undefined && line !== ".") return void (message += `${line}\n`);
      if (message)
        server.emit("mail", inbox.unshift(message.replaceAll("=\n", "").replaceAll("=3D", "=")));
      message = line === "DATA" ? "" : undefined;
      socket.write(line === "DATA" ? "354 go on\r\n" : "250 ok\r\n");
    });
  });
  await once(server.listen(0, "127.0.0.1"), "listening");

  return {
    url: `smtp://127.0.0.1:${(server.address() as AddressInfo).port}`,
    behave: (next: Behaviour) => void (behaviour = next),
    /** Waits until a sender is being kept waiting. */
    stalled: async () => void (hanging.length > 0 || (await once(server, "hung"))),
    /** The newest mail to this address whose subject starts so, once there is one. */
    async mailTo(address: string, subject: string): Promise<string> {
      for (;;) {
        const found = inbox.find(
          (mail) => mail.includes(`To: ${address}`) && mail.includes(`Subject: ${subject}`),
        );
        if (found) return found;
        await once(server, "mail");
      }
    },
    close() {
      hanging.forEach((socket) => socket.destroy());
      server.close();
    },
  };
}
