package expo.modules.scraps

import java.io.File

/** Takes a limit, a target and a shell command, whose output it copies from a pipe. */
fun main(args: Array<String>) {
    val sender = ProcessBuilder("sh", "-c", args[2]).start()
    println(sender.inputStream.use { it.copyAtMost(args[0].toInt(), File(args[1])) })
}
