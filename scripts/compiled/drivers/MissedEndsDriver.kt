package expo.modules.scraps

/** Takes the time and the live ids, and a line of input for each waiting alert. */
fun main(args: Array<String>) {
    val waiting = generateSequence(::readLine).map { it.split('\t') }.map { WaitingAlert(it[0], it[1].toLong(), it[2]) }
    missedEnds(waiting.toList(), args.drop(1).toSet(), args[0].toLong()).forEach(::println)
}
