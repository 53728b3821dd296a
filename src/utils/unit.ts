declare const unit: unique symbol;

/** A number that the compiler keeps apart from those of other units, and from plain counts. */
export type Unit<Name extends string> = number & { readonly [unit]: Name };
