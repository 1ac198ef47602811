// A mail server without TLS, as a process of its own so that a test can freeze it. It sends its
// port, and then each line that it hears. It never answers for a recipient named "hang".
import { createServer } from "node:net";
import { createInterface } from "node:readline";

const ANSWERS = {
  EHLO: "250-test\r\n250 AUTH PLAIN",
  STAR: "502 no TLS",
  AUTH: "235 ok",
  DATA: "354 go on",
};

const server = createServer((socket) => {
  let isInData = false;
  socket.write("220 test\r\n");
  createInterface({ input: socket })
    .on("error", () => {})
    .on("line", (line) => {
      process.send(line);
      if ((isInData && line !== ".") || line.startsWith("RCPT TO:<hang")) return;
      isInData = line === "DATA";
      socket.write(`${ANSWERS[line.slice(0, 4)] ?? "250 ok"}\r\n`);
    });
  socket.on("close", () => process.send("closed"));
});
server.listen(0, "127.0.0.1", () => process.send(server.address().port));
