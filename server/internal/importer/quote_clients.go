package importer

import (
	"cmp"
	"slices"
	"strings"

	"squadra/server/internal/model"
)

// rejectOtherClients rejects a row that names neither the client of quote nor that of project, which can be nil.
func (p quoteParser) rejectOtherClients(rows []quoteRow, quote model.Quote, project *model.Project) {
	quoteClient := p.clients.byID[quote.ClientID]
	if quoteClient == nil {
		return
	}
	projectClient := cmp.Or(p.clients.byID[model.Dereference(project).ClientID], quoteClient)
	for _, source := range rows {
		name := source.getCell(quoteClientName)
		if name != "" && !mayNameClient(name, quoteClient.Name) && !mayNameClient(name, projectClient.Name) {
			source.reject(quoteClientName, errOtherClient.withParameters(Parameters{
				"match": projectClient.Name, "projectCode": cmp.Or(model.Dereference(project).Code, quote.ProjectCode),
			}))
		}
	}
}

// mayNameClient allows either name to omit or abbreviate words of the other, as "Cond. Aurora" and "Rossi" do.
func mayNameClient(name, clientName string) bool {
	if name == clientName || normalizeLabel(name) == normalizeLabel(clientName) {
		return true
	}
	words, clientWords := strings.Fields(simplifyName(name)), strings.Fields(simplifyName(clientName))
	return abbreviatesWords(words, clientWords) || abbreviatesWords(clientWords, words)
}

// abbreviatesWords reports whether each of words begins one of fullWords, and at least one equals it.
func abbreviatesWords(words, fullWords []string) bool {
	hasEqualWord := false
	for _, word := range words {
		if !slices.ContainsFunc(fullWords, func(fullWord string) bool { return strings.HasPrefix(fullWord, word) }) {
			return false
		}
		hasEqualWord = hasEqualWord || slices.Contains(fullWords, word)
	}
	return hasEqualWord
}
