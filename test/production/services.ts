// The servers that docs/production.md takes for granted, each on a loopback port with TLS.
import { execFileSync } from "node:child_process"
import { chmodSync, chownSync, copyFileSync, mkdirSync, readFileSync, writeFileSync } from "node:fs"
import path from "node:path"
import { startInbox } from "@/dev/inbox"
import { freePort, launchProcess } from "../support/processes"

const runProgram = (file, args, options) =>
  execFileSync(file, args, { encoding: "utf8", stdio: "pipe", ...options }).trim()

export function createCertificate(directory) {
  const certificate = {
    cert: path.join(directory, "fullchain.pem"),
    key: path.join(directory, "privkey.pem"),
  }
  const args =
    "req -x509 -newkey rsa:2048 -nodes -subj /CN=localhost -addext subjectAltName=DNS:localhost,IP:127.0.0.1"
  runProgram("openssl", [...args.split(" "), "-out", certificate.cert, "-keyout", certificate.key])
  return certificate
}

/** A new cluster. `superuserEnv` stands in for `sudo -u postgres`; TCP needs a password. */
export async function startPostgres(directory, { cert, key }) {
  // PostgreSQL refuses to run as root.
  const userName = process.getuid() === 0 ? ["nobody"] : []
  const [uid, gid] = ["-u", "-g"].map((flag) => Number(runProgram("id", [flag, ...userName])))
  const dataDirectory = path.join(directory, "postgres")
  chmodSync(directory, 0o755)
  mkdirSync(dataDirectory)
  chownSync(dataDirectory, uid, gid)
  const binDirectory = runProgram("pg_config", ["--bindir"])
  const runTool = (name, ...args) =>
    runProgram(path.join(binDirectory, name), ["-D", dataDirectory, ...args], {
      uid,
      gid,
      cwd: dataDirectory,
    })

  runTool("initdb", "--username=postgres", "--auth-local=trust", "--auth-host=scram-sha-256")
  for (const [source, name] of [
    [cert, "server.crt"],
    [key, "server.key"],
  ]) {
    copyFileSync(source, path.join(dataDirectory, name))
    chownSync(path.join(dataDirectory, name), uid, gid)
  }
  const port = await freePort()
  runTool(
    "pg_ctl",
    "start",
    "--log=server.log",
    `--options=-p ${port} -k ${dataDirectory} -c ssl=on`
  )
  return {
    port,
    superuserEnv: `env PGHOST=${dataDirectory} PGPORT=${port} PGUSER=postgres`,
    stop: () => runTool("pg_ctl", "stop", "--mode=immediate"),
  }
}

export async function startMailServer({ cert, key }, expectedPassword) {
  const mails = []
  const inbox = await startInbox((mail) => mails.push(mail), {
    secure: true,
    cert: readFileSync(cert),
    key: readFileSync(key),
    disabledCommands: [],
    onAuth: ({ username, password }, _session, callback) =>
      callback(password === expectedPassword ? null : new Error("Wrong password"), {
        user: username,
      }),
  })
  return { host: new URL(inbox.url).host, mails, stop: inbox.close }
}

/** Runs deploy/nginx.conf with only its addresses and its certificate's directory changed. */
export async function startNginx(directory, { httpsPort, appPort }) {
  const serverBlocks = readFileSync("deploy/nginx.conf", "utf8")
    .replace(/listen \[::\].*/g, "")
    .replace("listen 80", `listen 127.0.0.1:${await freePort()}`)
    .replace("listen 443", `listen 127.0.0.1:${httpsPort}`)
    .replace("127.0.0.1:3000;", `127.0.0.1:${appPort};`)
    .replaceAll("/etc/orrery", directory)
  const temporaryPaths = ["client_body", "proxy", "fastcgi", "uwsgi", "scgi"].map(
    (name) => `${name}_temp_path ${directory}/${name};`
  )
  const file = path.join(directory, "nginx.conf")
  writeFileSync(
    file,
    `daemon off; pid ${directory}/nginx.pid; events {} http { ${temporaryPaths.join(" ")}\n${serverBlocks} }`
  )
  const nginx = launchProcess("nginx", ["-c", file, "-e", "stderr"], {
    PATH: `${process.env.PATH}:/usr/sbin`,
  })
  return { output: nginx.output, stop: () => nginx.stop("SIGTERM") }
}
