package harness

import android.system.ErrnoException
import android.system.OsConstants
import java.io.File
import java.util.concurrent.ConcurrentHashMap
import java.util.concurrent.ConcurrentLinkedQueue
import java.util.concurrent.Executors
import java.util.concurrent.ScheduledExecutorService

/** The state behind the doubles. */
object Device {
  lateinit var home: String
  val mainThread: ScheduledExecutorService = Executors.newSingleThreadScheduledExecutor()
  /** What content providers hold, by URI: a `file`, and perhaps a `type`, `columns`, a `length` and the path that it `opensAs`. */
  val provided = ConcurrentHashMap<String, Map<String, Any?>>()
  @Volatile var finishesScans = true
  private val records = mutableMapOf<String, MutableList<Any?>>()

  @Synchronized
  fun record(kind: String, what: Any?) { records.getOrPut(kind, ::mutableListOf).add(what) }

  @Synchronized
  fun takeRecords(kind: String): List<Any?> = records.remove(kind).orEmpty()

  /** An exception that nothing catches ends an Android app. */
  fun crash(error: Throwable) {
    error.printStackTrace()
    Runtime.getRuntime().halt(1)
  }

  fun crashOnError(work: Runnable) { runCatching(work::run).onFailure(::crash) }
}

/** Lets a test step in just before a system call, as another thread or a bad disk would. */
object SystemCalls {
  /** Acts once, at the first `call` whose path starts with `path`: by an `errno`, or by `renames`. */
  val traps = ConcurrentLinkedQueue<Map<String, Any?>>()

  fun announce(call: String, path: String) {
    if (call == "fsync") Device.record("flushed", path)
    val trap = traps.find { it["call"] == call && path.startsWith(it["path"] as String) } ?: return
    traps.remove(trap)
    (trap["renames"] as List<*>?)?.forEach { pair ->
      val (from, to) = (pair as List<*>).map { File(it as String) }
      check(from.renameTo(to))
    }
    trap["errno"]?.let { name -> throw ErrnoException(call, (1..133).first { OsConstants.errnoName(it) == name }) }
  }
}
