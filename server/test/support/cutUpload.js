import { once } from "node:events";
import net from "node:net";

/**
 * Posts a form to /media over a connection that breaks once `cutAt(bodyBytes)` bytes of the body are
 * sent. With `silently`, it stays open instead, as when a phone loses its signal; gives the socket.
 */
export async function cutUpload(url, authorization, form, { cutAt, silently }) {
  const encoded = new Response(form);
  const body = Buffer.from(await encoded.arrayBuffer());
  const { hostname, port } = new URL(url);
  const head = [
    "POST /media HTTP/1.1",
    `Host: ${hostname}`,
    `Authorization: ${authorization}`,
    `Content-Type: ${encoded.headers.get("content-type")}`,
    `Content-Length: ${body.length}`,
    "Expect: 100-continue",
  ];
  const socket = net.connect(port, hostname).on("error", () => {});
  const closed = new Promise((resolve) => socket.on("close", resolve));
  socket.write(`${head.join("\r\n")}\r\n\r\n`);
  await Promise.race([once(socket, "data").catch(() => {}), closed]);

  socket.resume().write(body.subarray(0, cutAt(body.length)));
  if (silently) return socket;
  socket.end();
  await closed;
  return socket;
}
