package importer

import (
	"regexp"
	"strings"
)

const postalCodeLength = 5

var (
	addressStreetNumber = &column{name: "streetNumber", isOptional: true, aliases: []string{"civico", "ncivico", "nrcivico", "numerocivico", "civ", "nciv"}}
	addressPostalCode   = &column{name: "postalCode", isOptional: true, aliases: []string{"cap", "codicepostale", "zip"}}
	addressLocality     = &column{name: "locality", isOptional: true, aliases: []string{"frazione"}, weakAliases: []string{"localita"}}
	addressTown         = &column{name: "town", isOptional: true, weakAliases: []string{"comune", "citta", "city", "localita", "paese", "luogo"}}
	addressProvince     = &column{name: "province", isOptional: true, aliases: []string{"provincia", "prov", "pr", "siglaprovincia"}}

	// addressPartColumns has the town before the locality, so that "Località" is the town unless there is another.
	addressPartColumns = []*column{addressStreetNumber, addressPostalCode, addressTown, addressLocality, addressProvince}

	unpaddedPostalCode = regexp.MustCompile(`^\d{2,4}$`)
	groupedPostalCode  = regexp.MustCompile(`^(\d{1,2})[., ](\d{3})$`)
	zeroDecimals       = regexp.MustCompile(`^([\d., ]+)[.,]00?$`)
	provinceSuffix     = regexp.MustCompile(` ?\(\pL+\)$`)
	// houseNumberEnd matches an address that has no town yet.
	houseNumberEnd = regexp.MustCompile(`\pL,? \d{1,4}(/?\pL|/\d+)?$`)
	// streetEnd matches a text after which a town can follow, unlike "Via " in "Via Imola".
	streetEnd = regexp.MustCompile(`[-,\d]\pL? $|,$|^$`)
)

// mergeAddress completes the street in the row's cell or, if the row has none, the stored address.
func mergeAddress(row *row, streetColumn *column, stored string) string {
	if row.hasCell(streetColumn) {
		return completeAddress(row, row.readText(streetColumn))
	}
	address := completeAddress(row, stored)
	if stored != "" && address != stored && (!houseNumberEnd.MatchString(stored) || row.getCell(addressStreetNumber) != "") {
		row.reject(row.table.header.selectColumn(addressPartColumns...), errPartialAddress.withParameters(Parameters{"address": stored}))
	}
	return address
}

// completeAddress appends the row's other address columns to street, as in "Via Roma 1, 40100 Bologna (BO)".
// A street that already ends with the town is complete.
func completeAddress(row *row, street string) string {
	town := row.readText(addressTown)
	beforeTown, hasTown := strings.CutSuffix(provinceSuffix.ReplaceAllString(normalizeKey(street), ""), provinceSuffix.ReplaceAllString(normalizeKey(town), ""))
	if town != "" && hasTown && streetEnd.MatchString(beforeTown) {
		return street
	}
	postalCode, _ := readValue(row, addressPostalCode, parsePostalCode)
	province := strings.Trim(row.readText(addressProvince), "()")
	if len(province) == 2 {
		province = strings.ToUpper(province)
	}
	if province != "" {
		province = "(" + province + ")"
	}
	if strings.HasSuffix(joinTexts(" ", street, town), province) {
		province = ""
	}
	if strings.Contains(street, postalCode) {
		postalCode = ""
	}
	streetNumber, _ := readValue(row, addressStreetNumber, parseAddressNumber)
	street = joinTexts(" ", street, streetNumber)
	return joinTexts(listSeparator, street, row.readText(addressLocality), joinTexts(" ", postalCode, town, province))
}

// parseAddressNumber drops the decimals that a spreadsheet's number format has added, as in "12,00".
func parseAddressNumber(text string) (string, error) {
	return parseDigitString(zeroDecimals.ReplaceAllString(text, "$1"))
}

// parsePostalCode also undoes a thousands separator, and restores leading zeros.
func parsePostalCode(text string) (string, error) {
	postalCode, err := parseAddressNumber(text)
	if postalCode = groupedPostalCode.ReplaceAllString(postalCode, "$1$2"); unpaddedPostalCode.MatchString(postalCode) {
		postalCode = padDigits(postalCode, postalCodeLength)
	}
	return postalCode, err
}
