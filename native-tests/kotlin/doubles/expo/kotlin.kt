package expo.modules.kotlin

import android.content.Context
import expo.modules.kotlin.exception.CodedException

class AppContext(val reactContext: Context?)

interface Promise {
  fun resolve(value: Any?)
  fun resolve() = resolve(null)
  fun reject(exception: CodedException)
}
