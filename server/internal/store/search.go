package store

import (
	"slices"
	"strings"

	"github.com/jackc/pgx/v5"
	"gorm.io/gorm"
	"gorm.io/gorm/clause"
)

// whereAllWordsMatch keeps the rows for which matchesWord holds for every word of search. A nil search keeps every row.
func whereAllWordsMatch(query *gorm.DB, search *string, matchesWord func(word string) clause.Expr) *gorm.DB {
	if search == nil {
		return query
	}
	// A stored Italian phone number may lack the dialling prefix.
	words := strings.FieldsSeq(strings.ReplaceAll(*search, "+39", ""))
	// Each word can cost a scan of the clients, so a repeated one counts once.
	for _, word := range slices.Compact(slices.Sorted(words)) {
		query = query.Where(matchesWord(word))
	}
	return query
}

// disablePlanCache makes PostgreSQL plan query for its values, as an unnamed statement. A cached plan cannot tell a
// common word from a rare one, and normalizes it again for every row: 190 ms of 100,000 observations, 1 s of 1,000,000 files.
func disablePlanCache(query *gorm.DB) *gorm.DB {
	// GORM's PostgreSQL driver passes a mode that precedes the parameters on to pgx.
	query.Statement.Vars = []any{pgx.QueryExecModeCacheDescribe}
	return query
}

func matchesClient(word string) clause.Expr {
	return containsWord("clients.search_text", word)
}

// matchesProjectOrClient searches the clients' names once for each word, which is several times faster than a join.
func matchesProjectOrClient(word string) clause.Expr {
	return gorm.Expr("(? OR projects.client_id IN (SELECT id FROM clients WHERE ?))",
		containsWord("projects.search_text", word), containsWord("clients.search_name", word))
}

func matchesQuote(word string) clause.Expr {
	return gorm.Expr("(? OR ? OR ?)",
		containsWord("quotes.search_text", word), containsWord("projects.search_text", word), containsWord("clients.search_name", word))
}

func matchesFile(word string) clause.Expr {
	return containsIndexedWord("files.search_text", word)
}

func matchesObservation(word string) clause.Expr {
	return containsIndexedWord("observations.search_text", word)
}

// containsIndexedWord uses LIKE, which a trigram index supports. Normalization removes backslashes, so only "%" and "_" need escaping.
func containsIndexedWord(textColumn, word string) clause.Expr {
	return gorm.Expr(textColumn+` LIKE '%' || replace(replace(normalize_search_text(?), '%', '\%'), '_', '\_') || '%'`, word)
}

// containsWord requires textColumn to be normalized by normalize_search_text.
func containsWord(textColumn, word string) clause.Expr {
	// strpos treats "%" and "_" as text. The subquery normalizes the word once per statement.
	return gorm.Expr("strpos("+textColumn+", (SELECT normalize_search_text(?))) > 0", word)
}
