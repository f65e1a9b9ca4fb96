// WebKit lacks this symbol and mediabunny defines it. Skia's classes name a method after
// it, and every `dispose()` throws unless it is there before they are built.
Reflect.set(Symbol, 'dispose', Symbol.dispose ?? Symbol('Symbol.dispose'))

export {}
