package expo.modules.scraps

import java.io.File

/** Each line of input is a folder, then any listing to use in place of its own. Prints each next run. */
fun main(args: Array<String>) {
    val now = args[0].toLong()
    for (line in generateSequence(::readLine)) {
        val fields = line.split('\t')
        val folder = File(fields[0])
        val erasure = if (fields.size > 1) eraseDueFiles(folder, now, fields.drop(1)) else eraseDueFiles(folder, now)
        println(erasure.nextAt ?: "Infinity")
    }
}
