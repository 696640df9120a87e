package model

// Dereference returns the value of pointer, or the zero value if it is nil.
func Dereference[Value any](pointer *Value) Value {
	if pointer == nil {
		var zero Value
		return zero
	}
	return *pointer
}
