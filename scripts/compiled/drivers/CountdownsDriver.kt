package expo.modules.scraps

import java.io.File

private class FolderStore(
    private val folder: File,
) : CountdownStore {
    override fun all() = folder.listFiles().orEmpty().associate { it.name to it.readText() }

    override fun put(
        id: String,
        text: String?,
    ) = if (text == null) File(folder, id).delete() else runCatching { File(folder, id).writeText(text) }.isSuccess
}

private class ListedShade : Shade {
    var on = true
    val shown = mutableMapOf<String, Countdown>()

    override fun isAllowed() = on

    override fun showing() = shown.keys.toSet()

    override fun show(
        id: String,
        countdown: Countdown,
    ) {
        if (on) shown[id] = countdown
    }

    override fun hide(id: String) {
        shown.remove(id)
    }
}

/** Title, link, end, then the label and link of each button. */
private fun countdownOf(fields: List<String>) =
    Countdown(fields[0], fields[1], fields[2].toLong(), fields.drop(3).chunked(2) { LinkButton(it[0], it[1]) })

private fun Countdown.fields() = listOf(title, link, "$fireAt") + buttons.flatMap { listOf(it.label, it.link) }

/** Plays the steps of countdowns.suite.ts, each as a new process would. Prints what then shows. */
fun main(args: Array<String>) {
    val shade = ListedShade()
    val ids = mutableListOf<String>()
    var now = 0L
    for (line in generateSequence(::readLine)) {
        val countdowns = Countdowns(FolderStore(File(args[0])), shade, now)
        val fields = line.split('\t').drop(1)
        when (val step = line.substringBefore('\t')) {
            "start" -> runCatching { ids += countdowns.start(countdownOf(fields)) }.onFailure { println(it.message) }
            "update" -> countdowns.update(ids[0], countdownOf(fields))
            "end" -> countdowns.end(ids[0])
            "list" -> println("listed ${countdowns.restore().size}")
            "boot" -> countdowns.restore(all = true)
            "clear" -> shade.shown.clear()
            "allow" -> shade.on = fields[0].toBooleanStrict()
            "at" -> now = fields[0].toLong()
            else -> error("Unknown step $step")
        }
    }
    shade.shown.values
        .sortedBy { it.fireAt }
        .forEach { println(it.fields().joinToString("\t")) }
}
