import { once } from "node:events";
import { createServer, type AddressInfo } from "node:net";
import { createInterface } from "node:readline";

/** Just enough SMTP to take a message. */
export async function startMailServer() {
  const server = createServer((socket) => {
    let message: string | undefined;
    socket.on("error", () => {}).write("220 ready\r\n");
    createInterface({ input: socket, crlfDelay: Infinity }).on("line", (line) => {
      if (message !== undefined && line !== ".") return void (message += `${line}\n`);
      if (message) server.emit("mail", message.replaceAll("=\n", "").replaceAll("=3D", "="));
      message = line === "DATA" ? "" : undefined;
      socket.write(line === "DATA" ? "354 go on\r\n" : "250 ok\r\n");
    });
  });
  await once(server.listen(0, "127.0.0.1"), "listening");
  return {
    url: `smtp://127.0.0.1:${(server.address() as AddressInfo).port}`,
    nextMail: async (): Promise<string> => (await once(server, "mail"))[0],
    close: () => void server.close(),
  };
}
