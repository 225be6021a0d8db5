package expo.modules.kotlin.modules

import expo.modules.kotlin.AppContext
import expo.modules.kotlin.Promise
import expo.modules.kotlin.functions.AsyncFunctionComponent

abstract class Module {
  lateinit var appContext: AppContext
  lateinit var emit: (String, Any?) -> Unit

  abstract fun definition(): ModuleDefinitionBuilder

  fun sendEvent(name: String, body: Map<String, Any?>) = emit(name, body)
}

inline fun Module.ModuleDefinition(crossinline block: ModuleDefinitionBuilder.() -> Unit) = ModuleDefinitionBuilder().apply { block() }

/** Has the overloads that compete in Expo's, so that what is ambiguous there is ambiguous here. */
class ModuleDefinitionBuilder {
  var moduleName = ""
  var eventNames = emptyList<String>()
  var onCreate = {}
  var onDestroy = {}
  val syncFunctions = mutableMapOf<String, (List<Any?>) -> Any?>()
  val asyncFunctions = mutableMapOf<String, AsyncFunctionComponent>()

  fun Name(name: String) { moduleName = name }
  fun Events(vararg events: String) { eventNames = events.toList() }
  inline fun OnCreate(crossinline body: () -> Unit) { onCreate = { body() } }
  inline fun OnDestroy(crossinline body: () -> Unit) { onDestroy = { body() } }

  @JvmName("FunctionWithoutArgs")
  inline fun Function(name: String, crossinline body: () -> Any?) = sync<Any?>(name) { body() }

  inline fun <reified R> Function(name: String, crossinline body: () -> R) = sync(name) { body() }

  inline fun <reified R, reified P0> Function(name: String, crossinline body: (P0) -> R) = sync(name) { body(it[0] as P0) }

  inline fun <reified R, reified P0, reified P1> Function(name: String, crossinline body: (P0, P1) -> R) =
    sync(name) { body(it[0] as P0, it[1] as P1) }

  @JvmName("AsyncFunctionWithoutArgs")
  inline fun AsyncFunction(name: String, crossinline body: () -> Any?) = async(name) { _, promise -> promise.resolve(body()) }

  inline fun <reified R> AsyncFunction(name: String, crossinline body: () -> R) = async(name) { _, promise -> promise.resolve(body()) }

  inline fun <reified R, reified P0> AsyncFunction(name: String, crossinline body: (P0) -> R) = async(name) { args, promise ->
    if (P0::class == Promise::class) body(promise as P0) else promise.resolve(body(args[0] as P0))
  }

  inline fun <reified R, reified P0, reified P1> AsyncFunction(name: String, crossinline body: (P0, P1) -> R) =
    async(name) { args, promise -> promise.resolve(body(args[0] as P0, args[1] as P1)) }

  @JvmName("AsyncFunctionWithPromise")
  inline fun <reified R, reified P0> AsyncFunction(name: String, crossinline body: (P0, Promise) -> R) =
    async(name) { args, promise -> body(args[0] as P0, promise) }

  @JvmName("AsyncFunctionWithPromise")
  inline fun <reified R, reified P0, reified P1> AsyncFunction(name: String, crossinline body: (P0, P1, Promise) -> R) =
    async(name) { args, promise -> body(args[0] as P0, args[1] as P1, promise) }

  /** Expo's C++ casts the result to the declared type unchecked; only Any and Unit may be null. */
  inline fun <reified R> sync(name: String, crossinline body: (List<Any?>) -> R) {
    syncFunctions[name] = { args -> body(args).also { check(it != null || R::class == Any::class) { "$name gave a typed null" } } }
  }

  fun async(name: String, body: (List<Any?>, Promise) -> Any?) = AsyncFunctionComponent(body).also { asyncFunctions[name] = it }
}
