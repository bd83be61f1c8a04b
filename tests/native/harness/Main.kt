import com.google.gson.JsonObject
import expo.modules.pixelswidget.EVEN_SIDE
import expo.modules.pixelswidget.WidgetFile
import expo.modules.pixelswidget.WidgetStore
import java.io.File
import java.nio.ByteBuffer

// Drives the widget's Android-free code from the command line: COMMAND FOLDER...

private fun show(folder: File) {
  val shown = JsonObject()
  val file = WidgetFile.parse(WidgetStore(folder).read())
  if (file != null) shown.addProperty("emptyText", file.emptyText)
  file?.snapshot?.let { snapshot ->
    shown.addProperty("link", file.link(snapshot))
    shown.addProperty("sender", snapshot.senderUsername)
    shown.addProperty("label", file.label(snapshot))
    val pixels = snapshot.drawing.pixels(EVEN_SIDE)
    val argb = ByteBuffer.allocate(pixels.size * 4).apply { asIntBuffer().put(pixels) }
    File(folder, "pixels.argb").writeBytes(argb.array())
  }
  File(folder, "shown.json").writeText(shown.toString())
}

fun main(args: Array<String>) {
  for (folder in args.drop(1).map(::File)) {
    when (args[0]) {
      "write" -> WidgetStore(folder).write(File(folder, "given").readText())
      "read" -> System.out.writeBytes((WidgetStore(folder).read() ?: "").toByteArray())
      "show" -> show(folder)
      else -> error("Unknown command")
    }
  }
}
