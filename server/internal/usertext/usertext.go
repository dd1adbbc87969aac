// Package usertext normalizes the text that users type or paste.
package usertext

import (
	"strings"

	"golang.org/x/text/unicode/norm"
)

// Normalize trims text, converts CRLF to LF, and applies NFC, without which a search misses decomposed Hangul.
func Normalize(text string) string {
	return norm.NFC.String(strings.TrimSpace(strings.ReplaceAll(text, "\r\n", "\n")))
}

// NormalizeLine is Normalize for text that must be one line with single spaces.
func NormalizeLine(text string) string {
	return strings.Join(strings.Fields(Normalize(text)), " ")
}
