package listing

import (
	"fmt"
	"strings"
)

const descendingSuffix = " DESC"

// Order is a list of SQL expressions, each with an optional " DESC". The last is unique, so that no row is on two pages.
type Order []string

// NewestFirst is the order of most lists.
var NewestFirst = Order{"created_at DESC", "id DESC"}

// String returns the content of an ORDER BY clause.
func (o Order) String() string {
	return strings.Join(o, ", ")
}

func (o Order) reverse() Order {
	reversed := make(Order, len(o))
	for index, key := range o {
		if expression, isDescending := strings.CutSuffix(key, descendingSuffix); isDescending {
			reversed[index] = expression
		} else {
			reversed[index] = expression + descendingSuffix
		}
	}
	return reversed
}

// aliasKeys returns a select list of id and the sort keys, and the same order for a query on that select list.
func (o Order) aliasKeys() (columns string, outerOrder Order) {
	columns = "id"
	for index, key := range o {
		expression := strings.TrimSuffix(key, descendingSuffix)
		alias := fmt.Sprint("sort_key_", index)
		columns += ", " + expression + " AS " + alias
		outerOrder = append(outerOrder, alias+key[len(expression):])
	}
	return columns, outerOrder
}
