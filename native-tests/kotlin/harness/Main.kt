package harness

import com.facebook.react.bridge.Callback
import com.facebook.react.bridge.ReactApplicationContext
import com.facebook.react.bridge.ReactContextBaseJavaModule
import com.facebook.react.bridge.ReactMethod
import com.facebook.react.bridge.ReadableArray
import com.facebook.react.bridge.ReadableMap
import com.google.gson.GsonBuilder
import expo.modules.capturenative.CaptureNativeModule
import expo.modules.kotlin.AppContext
import expo.modules.kotlin.Promise
import expo.modules.kotlin.exception.CodedException
import expo.modules.kotlin.modules.Module
import java.lang.reflect.InvocationTargetException
import java.lang.reflect.Method
import java.util.Base64
import kotlin.system.exitProcess
import kotlinx.coroutines.launch

// The compiled end of bridge.ts. A function's name is its module's, a dot, and its own.

private val gson = GsonBuilder().serializeNulls().disableHtmlEscaping().create()

private fun plain(value: Any?): Any? = when (value) {
  is ReadableMap -> plain(value.values)
  is ReadableArray -> plain(value.values)
  is Map<*, *> -> value.mapValues { plain(it.value) }
  is List<*> -> value.map(::plain)
  Unit -> null
  else -> value
}

private fun send(vararg fields: Pair<String, Any?>) = println(gson.toJson(plain(fields.toMap())))

private fun emit(name: String, body: Any?) = send("event" to name, "body" to body)

private class Reply(private val id: Any?) : Promise {
  override fun resolve(value: Any?) = send("id" to id, "value" to value)

  override fun reject(exception: CodedException) {
    rejectOnError { throw exception }
  }

  fun rejectOnError(work: () -> Unit) = runCatching(work).onFailure {
    send("id" to id, "error" to mapOf("code" to ((it as? CodedException)?.code ?: "ERR_UNEXPECTED"), "message" to "${it.message}"))
  }
}

private class Export(val kind: String, val call: (List<Any?>, Reply) -> Unit)

private val context = ReactApplicationContext(::emit)

private fun expoExports(module: Module): Map<String, Export> {
  val definition = module.definition()
  module.appContext = AppContext(context)
  module.emit = { name, body ->
    require(name in definition.eventNames) { "Unsupported event: $name" }
    emit(name, body)
  }
  definition.onCreate()
  val sync = definition.syncFunctions.mapValues { (_, body) -> Export("sync") { args, reply -> reply.resolve(body(args)) } }
  val async = definition.asyncFunctions.mapValues { (_, function) ->
    Export("async") { args, reply -> function.scope.launch { reply.rejectOnError { function.body(args, reply) } } }
  }
  return (sync + async).mapKeys { "${definition.moduleName}.${it.key}" }
}

/** A last parameter that is a callback becomes the reply, which holds the callback's arguments. */
private fun reactExport(module: Any, method: Method) = Export("async") { args, reply ->
  val values = method.parameterTypes.mapIndexed { index, type ->
    when (type.kotlin) {
      Int::class -> (args[index] as Double).toInt()
      ReadableMap::class -> ReadableMap((args[index] as Map<*, *>).toMutableMap())
      ReadableArray::class -> ReadableArray((args[index] as List<*>).toMutableList())
      Callback::class -> Callback { reply.resolve(it.toList()) }
      else -> args[index]
    }
  }
  try {
    method.invoke(module, *values.toTypedArray())
  } catch (error: InvocationTargetException) {
    Device.crash(error.targetException)
  }
  if (values.none { it is Callback }) reply.resolve()
}

// By name, because the libraries' Java is compiled after this, against these doubles.
private fun reactExports(className: String): Map<String, Export> {
  val module = Class.forName(className).getConstructor(context.javaClass).newInstance(context) as ReactContextBaseJavaModule
  module.initialize()
  return module.javaClass.methods
    .filter { it.isAnnotationPresent(ReactMethod::class.java) }
    .associate { "${module.getName()}.${it.name}" to reactExport(module, it) }
}

private fun withBytes(value: Any?) = (value as? Map<*, *>)?.get("\$bytes")?.let { Base64.getDecoder().decode(it as String) } ?: value

fun main(arguments: Array<String>) {
  Device.home = arguments[0]
  Thread.setDefaultUncaughtExceptionHandler { _, error -> Device.crash(error) }
  val exports = expoExports(CaptureNativeModule()) + expoExports(Controls()) +
    reactExports("com.asterinet.react.tcpsocket.TcpSocketModule") +
    reactExports("com.reactnativecommunity.asyncstorage.AsyncStorageModule")
  send("functions" to exports.mapValues { it.value.kind })
  System.`in`.bufferedReader().forEachLine { line ->
    val request = gson.fromJson(line, Map::class.java)
    val reply = Reply(request["id"])
    reply.rejectOnError { exports.getValue(request["name"] as String).call((request["args"] as List<*>).map(::withBytes), reply) }
  }
  exitProcess(0)
}
