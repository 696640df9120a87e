package mail

import "squadra/server/internal/model"

// translation holds the wording of the e-mails in one language.
type translation struct {
	timeLayout string

	appointment    string
	reminder       string
	start          string
	end            string
	due            string
	place          string
	project        string
	notes          string
	reminderFooter string

	passkeyAdded       string
	passkeyExplanation string
	device             string
	date               string
	passkeyWarning     string
}

var italian = translation{
	timeLayout: "02/01/2006 15:04 (MST)",

	appointment:    "Appuntamento",
	reminder:       "Promemoria",
	start:          "Inizio",
	end:            "Fine",
	due:            "Scadenza",
	place:          "Luogo",
	project:        "Pratica",
	notes:          "Note",
	reminderFooter: "Puoi disattivare queste e-mail nelle Impostazioni di Squadra.",

	passkeyAdded:       "Nuova passkey",
	passkeyExplanation: "È stata aggiunta una passkey al tuo account Squadra.",
	device:             "Dispositivo",
	date:               "Data",
	passkeyWarning:     "Se non l’hai aggiunta tu, rimuovila nelle Impostazioni, cambia la password e avvisa l’amministratore dello studio.",
}

var english = translation{
	timeLayout: "Mon 2 Jan 2006, 15:04 (MST)",

	appointment:    "Appointment",
	reminder:       "Reminder",
	start:          "Starts",
	end:            "Ends",
	due:            "Due",
	place:          "Place",
	project:        "Project",
	notes:          "Notes",
	reminderFooter: "You can turn these e-mails off in Squadra’s Settings.",

	passkeyAdded:       "New passkey",
	passkeyExplanation: "A passkey was added to your Squadra account.",
	device:             "Device",
	date:               "Date",
	passkeyWarning:     "If you did not add it, remove it in Settings, change your password and tell the studio’s administrator.",
}

func getTranslation(recipient model.User) translation {
	if recipient.PrefersEnglish() {
		return english
	}
	return italian
}
