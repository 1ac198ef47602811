import { once } from "node:events";
import { createServer } from "node:net";
import { createInterface } from "node:readline";
import PostalMime from "postal-mime";
import { until } from "./until";

/** An SMTP server on loopback that takes every mail, and keeps it as `{to, subject, text}`. */
export async function startMailServer() {
  const mails = [];
  async function converse(socket) {
    socket.write("220 ready\r\n");
    let lines = null;
    for await (const line of createInterface({ input: socket, crlfDelay: Infinity })) {
      if (lines === null) {
        if (line === "DATA") lines = [];
        socket.write(lines ? "354 go on\r\n" : "250 ok\r\n");
      } else if (line === ".") {
        const { to, subject, text } = await PostalMime.parse(lines.join("\r\n"));
        mails.push({ to: to[0].address, subject, text });
        lines = null;
        socket.write("250 taken\r\n");
      } else {
        lines.push(line.replace(/^\./, ""));
      }
    }
  }
  const server = createServer((socket) => converse(socket).catch(() => socket.destroy()));
  await once(server.listen(0, "127.0.0.1").unref(), "listening");

  const to = (address) => mails.filter((mail) => mail.to === address);
  return {
    url: `smtp://127.0.0.1:${server.address().port}`,
    to,
    /** Waits for a mail to `address`, and gives the path of the link in the newest. */
    async linkFor(address) {
      const { text } = await until(() => to(address).at(-1));
      return new URL(/http\S+/.exec(text)[0]).pathname;
    },
    close: () => void server.close(),
  };
}
