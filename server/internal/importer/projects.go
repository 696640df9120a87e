package importer

import (
	"context"
	"slices"
	"strings"
	"time"
	"unicode"

	"github.com/google/uuid"

	"squadra/server/internal/model"
	"squadra/server/internal/openapi"
	"squadra/server/internal/store"
)

// AssigneesField is the field whose changes give or take a member's access to a project.
const AssigneesField = "assigneeEmails"

var (
	projectCodeAliases = []string{
		"codiceprogetto", "codicecommessa", "codicepratica", "numeropratica", "numerocommessa", "numeroprogetto", "rifpratica", "rifcommessa",
	}

	projectCode  = &column{name: "code", aliases: []string{"codice", "cod"}, weakAliases: slices.Concat(projectCodeAliases, []string{"commessa", "pratica", "rif"})}
	projectTitle = &column{name: "title", aliases: []string{"titolo", "oggetto", "nomeprogetto"}, weakAliases: []string{
		"oggettoincarico", "oggettolavori", "oggettopratica", "titoloprogetto", "nomecommessa", "progetto", "descrizione", "descrizionelavori", "intervento", "lavoro",
	}}
	projectClientName = &column{name: "clientName", aliases: []string{"client", "cliente", "nomecliente", "committente", "ragionesociale"}, weakAliases: []string{
		"committenza", "nominativo", "intestatario",
	}}
	projectClientTaxID = &column{name: "clientTaxId", isOptional: true, aliases: append([]string{
		"codicefiscalecliente", "cfcliente", "pivacfcliente", "codicefiscalecommittente", "cfcommittente",
	}, taxIDAliases...)}
	projectClientVATNumber = &column{name: "clientVatNumber", isOptional: true, aliases: append([]string{
		"partitaivacliente", "pivacliente", "partitaivacommittente", "pivacommittente",
	}, vatNumberAliases...)}
	projectStatus  = &column{name: "status", aliases: []string{"stato"}, weakAliases: []string{"statopratica", "statocommessa", "statoprogetto", "statolavori", "situazione"}}
	projectAddress = &column{name: "address", isOptional: true, aliases: []string{"indirizzo", "indirizzocantiere", "ubicazione"}, weakAliases: []string{
		"indirizzoimmobile", "indirizzolavori", "indirizzointervento", "via", "cantiere",
	}}
	projectStartDate = &column{name: "startDate", allowsNote: allowsDateNote, aliases: []string{"datainizio", "datadiinizio", "inizio"}, weakAliases: []string{
		"dataincarico", "dataconferimentoincarico", "dataapertura", "apertura", "datainiziolavori", "iniziolavori", "dal",
	}}
	projectEndDate = &column{name: "endDate", isOptional: true, allowsNote: allowsDateNote, aliases: []string{"datafine", "datadifine", "fine"}, weakAliases: []string{
		"datafinelavori", "finelavori", "datachiusura", "chiusura", "dataconclusione", "al",
	}}
	projectLat       = &column{name: "lat", isOptional: true, aliases: []string{"latitude", "latitudine"}}
	projectLng       = &column{name: "lng", isOptional: true, aliases: []string{"lon", "long", "longitude", "longitudine"}}
	projectPosition  = &column{name: "coordinates", isOptional: true, weakAliases: []string{"coordinate", "coordinategps", "gps", "latlng", "latlon", "latlong"}}
	projectAssignees = &column{name: AssigneesField, isOptional: true, maxLength: 10_000, aliases: []string{
		"assignees", "assegnatari", "emailassegnatari", "assegnatoa", "incaricati", "emailincaricati",
	}}

	// Projects is the format of a file with one row per project.
	Projects = Format{
		Name: "projects",
		columns: slices.Concat([]*column{
			projectCode, projectTitle, projectClientName, projectClientTaxID, projectClientVATNumber, projectStatus, projectAddress,
		}, addressPartColumns, []*column{projectStartDate, projectEndDate, projectLat, projectLng, projectPosition, projectAssignees, clientRecordID}),
		keyColumns: []*column{projectCode},
		createPlan: planProjects,
		export:     projectsExport,
	}

	projectStatuses = statusNames[model.ProjectStatus]{
		model.ProjectInProgress: {"incorso", "aperto", "attivo", "avviato", "inlavorazione", "inesecuzione", "lavoriincorso", "incorsodopera", "inprogettazione"},
		model.ProjectCompleted:  {"completato", "completo", "concluso", "terminato", "chiuso", "archiviato", "finito", "ultimato", "consegnato", "evaso"},
		model.ProjectSuspended:  {"sospeso", "inattesa", "insospeso", "inpausa", "fermo", "bloccato", "standby", "instandby", "congelato"},
	}
)

// projectParser holds the stored records that the rows of a projects file refer to.
type projectParser struct {
	clients      clientIndex
	clientNames  map[uuid.UUID]string
	usersByEmail map[string][]*model.User
	userEmails   map[uuid.UUID]string
}

func loadProjectParser(ctx context.Context, dataStore *store.Store) (projectParser, error) {
	clients, err := loadClientIndex(ctx, dataStore)
	if err != nil {
		return projectParser{}, err
	}
	users, err := dataStore.ListUsers(ctx)
	parser := projectParser{
		clients:      clients,
		clientNames:  map[uuid.UUID]string{},
		usersByEmail: indexRecords(users, func(user model.User) string { return strings.ToLower(user.Email) }),
		userEmails:   map[uuid.UUID]string{},
	}
	for _, client := range clients.clients {
		parser.clientNames[client.ID] = client.Name
	}
	for _, user := range users {
		parser.userEmails[user.ID] = user.Email
	}
	return parser, err
}

func planProjects(ctx context.Context, dataStore *store.Store, table *table) (plan, error) {
	projects, err := dataStore.ListProjectRecords(ctx)
	if err != nil {
		return plan{}, err
	}
	parser, err := loadProjectParser(ctx, dataStore)
	if err != nil {
		return plan{}, err
	}
	projectsByCode := indexProjects(projects)
	changes := changeSet[model.Project]{compare: parser.compareProjects}
	usedCodes := keyRows{}
	newProjects := map[*row]model.Project{}
	for _, row := range table.listRecordRows() {
		code, _ := readValue(row, projectCode, parseDigitString)
		usedCodes.rejectDuplicate(row, projectCode, normalizeKey(code))
		stored := selectMatch(row, projectCode, projectsByCode[normalizeKey(code)])
		var project model.Project
		if stored != nil {
			omitRepeatedProjectCells(row, *stored)
			project = parser.mergeProject(row, *stored)
		} else {
			row.requireColumns(projectCode, projectTitle, projectClientName, projectStatus, table.header.selectColumn(projectAddress, addressTown), projectStartDate)
			project = parser.mergeProject(row, model.Project{ID: uuid.New(), Code: code})
			newProjects[row] = project
		}
		result := RecordResult{ID: project.ID, Label: project.Code, RowNumbers: []int{row.number}, referencedIDs: []uuid.UUID{project.ClientID}}
		changes.addRecord(result, project, stored)
	}
	unlistedProjects := slices.DeleteFunc(slices.Clone(projects), func(project model.Project) bool { return usedCodes.hasKey(normalizeKey(project.Code)) })
	rejectProbableDuplicates(newProjects, unlistedProjects, projectCode, listProjectFingerprints, func(project model.Project) string { return project.Code })
	return changes.createPlan(table, dataStore.WriteProjectRecords)
}

// indexProjects returns projects by their normalized code.
func indexProjects(projects []model.Project) map[string][]*model.Project {
	return indexRecords(projects, func(project model.Project) string { return normalizeKey(project.Code) })
}

// listProjectFingerprints describes a project by its code as a spreadsheet may have rewritten it, and by its content.
func listProjectFingerprints(project model.Project) []string {
	return []string{
		simplifyCode(project.Code),
		strings.Join([]string{project.ClientID.String(), normalizeLabel(project.Title), normalizeLabel(project.Address), formatDate(&project.StartDate)}, "|"),
	}
}

// mergeProject applies the cells of row to project.
func (p projectParser) mergeProject(row *row, project model.Project) model.Project {
	header := row.table.header
	project.Title = readRequired(row, projectTitle, parseText, project.Title)
	if header.hasColumn(projectClientName, projectClientTaxID, projectClientVATNumber) {
		project.ClientID = p.findClientID(row, project.ClientID)
	}
	project.Status = readRequired(row, projectStatus, projectStatuses.parseStatus, project.Status)
	project.Address = mergeAddress(row, projectAddress, project.Address)
	if project.Address == "" && header.hasColumn(projectAddress, addressTown) && !row.hasNullMarker(projectAddress) {
		row.reject(header.selectColumn(projectAddress, addressTown), errEmptyCell)
	}
	project.StartDate = readRequired(row, projectStartDate, parseDate, project.StartDate)
	project.EndDate = readOptional(row, projectEndDate, parseDate, project.EndDate)
	if project.EndDate != nil && project.EndDate.Before(project.StartDate) {
		row.reject(projectStartDate, errStartAfterEnd.withParameters(Parameters{"endDate": project.EndDate.Format(time.DateOnly)}))
	}
	project.Lat, project.Lng = readPosition(row, project.Lat, project.Lng)
	if row.hasCell(projectAssignees) {
		project.Assignees, _ = readValue(row, projectAssignees, p.parseAssignees)
	}
	return project
}

// readPosition returns no position for 0, 0, which programs export in place of one.
func readPosition(row *row, storedLat, storedLng *float64) (lat, lng *float64) {
	if row.hasCell(projectPosition) && !row.table.header.hasColumn(projectLat, projectLng) {
		position, _ := readValue(row, projectPosition, parsePosition)
		lat, lng = &position[0], &position[1]
	} else {
		lat = readOptional(row, projectLat, latitude.parseCoordinate, storedLat)
		lng = readOptional(row, projectLng, longitude.parseCoordinate, storedLng)
	}
	switch {
	case model.Dereference(lat) == 0 && model.Dereference(lng) == 0:
		return nil, nil
	case lat == nil:
		row.reject(projectLat, errMissingLatitude)
	case lng == nil:
		row.reject(projectLng, errMissingLongitude)
	case isProbablySwapped(*lat, *lng):
		rejectSwappedPosition(row)
	}
	return lat, lng
}

// rejectSwappedPosition accepts a position that names its hemisphere, and a stored one that the row leaves alone.
func rejectSwappedPosition(row *row) {
	source := row.table.header.selectColumn(projectLat, projectLng, projectPosition)
	if row.hasCell(source) && !strings.ContainsFunc(row.getCell(source), isHemisphereLetter) {
		row.reject(source, errSwappedCoordinates)
	}
}

// findClientID keeps storedClientID when the row gives only that client's name, even if another client shares it.
func (p projectParser) findClientID(row *row, storedClientID uuid.UUID) uuid.UUID {
	client := p.clients.findExportedClient(row, projectClientName)
	if client != nil && row.getCell(projectClientTaxID) == "" && row.getCell(projectClientVATNumber) == "" {
		return client.ID
	}
	name := readRequired(row, projectClientName, parseText, "")
	reference := readClientReference(row, name, clientColumns{name: projectClientName, taxID: projectClientTaxID, vatNumber: projectClientVATNumber})
	if name == "" && reference.taxID == "" {
		reference.name = p.clientNames[storedClientID]
	}
	namedClients := p.clients.byName[normalizeKey(reference.name)]
	if !reference.hasID() && slices.ContainsFunc(namedClients, func(client *model.Client) bool { return client.ID == storedClientID }) {
		return storedClientID
	}
	if client := p.clients.findClient(reference); client != nil {
		reference.rejectUnrelatedName(client)
		return client.ID
	}
	similarClients := p.clients.bySimilarName[simplifyName(name)]
	switch {
	case !reference.hasID() && len(similarClients) == 1 && normalizeLabel(similarClients[0].Name) == normalizeLabel(name):
		// "Srl" and "S.r.l." are one name.
		return similarClients[0].ID
	case len(namedClients) > 0 && reference.hasID():
		row.reject(reference.getIDColumn(), errWrongTaxID.withParameters(Parameters{"namedClient": namedClients[0].Name}))
	case len(similarClients) > 0:
		row.reject(projectClientName, errSimilarClient.withParameters(Parameters{"match": similarClients[0].Name}))
	default:
		row.reject(row.table.header.selectColumn(projectClientName, reference.getIDColumn()), errUnknownClient)
	}
	return uuid.Nil
}

func (p projectParser) parseAssignees(text string) ([]openapi.Assignee, error) {
	isSeparator := func(character rune) bool { return unicode.IsSpace(character) || strings.ContainsRune(",;|", character) }
	var assignees []openapi.Assignee
	var unknownEmails []string
	for _, email := range strings.FieldsFunc(strings.ToLower(text), isSeparator) {
		if users := p.usersByEmail[email]; len(users) == 0 {
			unknownEmails = append(unknownEmails, email)
		} else if assignee := (openapi.Assignee{ID: users[0].ID}); !slices.Contains(assignees, assignee) {
			assignees = append(assignees, assignee)
		}
	}
	if len(unknownEmails) > 0 {
		return nil, errUnknownUsers.withParameters(Parameters{"emails": unknownEmails})
	}
	return assignees, nil
}

func (p projectParser) compareProjects(stored, imported model.Project) (changes fieldChanges) {
	for _, assignee := range imported.Assignees {
		if !slices.Contains(stored.Assignees, assignee) {
			changes.compareField(AssigneesField, "", p.userEmails[assignee.ID])
		}
	}
	for _, assignee := range stored.Assignees {
		if !slices.Contains(imported.Assignees, assignee) {
			changes.compareField(AssigneesField, p.userEmails[assignee.ID], "")
		}
	}
	// Two clients can have one name.
	if stored.ClientID != imported.ClientID {
		changes = append(changes, FieldChange{Field: projectClientName.name, OldValue: p.clientNames[stored.ClientID], NewValue: p.clientNames[imported.ClientID]})
	}
	changes.compareField(projectTitle.name, stored.Title, imported.Title)
	changes.compareField(projectStatus.name, string(stored.Status), string(imported.Status))
	changes.compareField(projectAddress.name, stored.Address, imported.Address)
	changes.compareField(projectStartDate.name, formatDate(&stored.StartDate), formatDate(&imported.StartDate))
	changes.compareField(projectEndDate.name, formatDate(stored.EndDate), formatDate(imported.EndDate))
	changes.compareField(projectLat.name, formatCoordinate(stored.Lat), formatCoordinate(imported.Lat))
	changes.compareField(projectLng.name, formatCoordinate(stored.Lng), formatCoordinate(imported.Lng))
	return changes
}
