package store

import (
	"fmt"

	"gorm.io/gorm"
	"gorm.io/gorm/clause"
)

// scanWindowPageCount is how many pages of rows in sort order are searched for a page of visible ones.
const scanWindowPageCount = 20

// scopeSet is the visible part of a table: the rows whose column is in the result of the query values.
// The table needs an index on (column, sort key, ID).
type scopeSet struct {
	column string
	values clause.Expr
}

// scopedPageIDsQuery takes a page's IDs from the scan window if it holds enough, and otherwise from the start of each scope.
// Its format arguments are the row count and the order. Its parameters are the scopes, the window and one scope's rows.
const scopedPageIDsQuery = `
	WITH scopes (scope) AS (?),
	scanned AS (SELECT id FROM (?) AS scan_window WHERE (scope IN (TABLE scopes)) IS TRUE ORDER BY %[2]s LIMIT %[1]d)
	SELECT id FROM scanned WHERE (SELECT count(*) FROM scanned) = %[1]d
	UNION ALL (
		SELECT id FROM scopes CROSS JOIN LATERAL (?) AS scope_rows WHERE (SELECT count(*) FROM scanned) < %[1]d
		ORDER BY %[2]s LIMIT %[1]d
	)`

// findScopedPage is findPage for a table that is too large to scan for a viewer who sees few of its rows.
// Its cost depends on the page size and the number of scopes, not on the size of the table.
// candidates holds the list's table and filters, and details its columns and joins.
func findScopedPage[Row any](candidates, details *gorm.DB, scopes scopeSet, order sortOrder[Row], request PageRequest) (Page[Row], error) {
	candidates, err := order.seekCursor(candidates, request.Cursor)
	if err != nil {
		return Page[Row]{}, err
	}
	rowCount := request.getPageSize() + 1
	columns := fmt.Sprintf("%s AS key, %s AS id, %s AS scope", order.columns[0], order.columns[1], scopes.column)
	// A session lets both subqueries extend candidates independently.
	candidates = candidates.Select(columns).Session(&gorm.Session{})
	scanWindow := candidates.Clauses(literalLimit(rowCount * scanWindowPageCount))
	scopeRows := candidates.Where(scopes.column + " = scopes.scope").Clauses(literalLimit(rowCount))

	pageIDs := gorm.Expr(fmt.Sprintf(scopedPageIDsQuery, rowCount, order.formatOrderBy("key", "id")), scopes.values, scanWindow, scopeRows)
	return findPage(details.Where(order.columns[1]+" = ANY (ARRAY(?))", pageIDs), order, PageRequest{Limit: request.Limit})
}
