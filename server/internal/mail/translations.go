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

	invitation            string
	invitationExplanation string
	resetLink             string
	resetExplanation      string
	resetWarning          string
	studio                string
	test                  string
	testExplanation       string
	issuer                string
	account               string
	expiry                string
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

	invitation:            "Invito a Squadra",
	invitationExplanation: "Il tuo studio ti invita a usare Squadra per pratiche, foto e sopralluoghi. Apri questo link e scegli la tua password. Funziona una sola volta.",
	resetLink:             "Nuova password per Squadra",
	resetExplanation:      "Apri questo link per scegliere una nuova password. Funziona una sola volta. Dovrai accedere di nuovo su ogni dispositivo, e le tue passkey saranno rimosse.",
	resetWarning:          "Se non ti serve una nuova password, ignora questa e-mail: quella attuale resta valida.",
	studio:                "Studio",
	test:                  "Messaggio di prova",
	testExplanation:       "La posta di Squadra funziona: promemoria, inviti e link per la password partiranno da questo indirizzo.",
	issuer:                "Inviato da",
	account:               "Account",
	expiry:                "Valido fino a",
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

	invitation:            "Invitation to Squadra",
	invitationExplanation: "Your studio invites you to use Squadra for its projects, photos and site visits. Open this link and choose your password. It works once.",
	resetLink:             "New password for Squadra",
	resetExplanation:      "Open this link to choose a new password. It works once. You will have to sign in again on every device, and your passkeys will be removed.",
	resetWarning:          "If you do not need a new password, ignore this e-mail: your current one keeps working.",
	studio:                "Studio",
	test:                  "Test message",
	testExplanation:       "Squadra’s mail works: reminders, invitations and password links will come from this address.",
	issuer:                "Sent by",
	account:               "Account",
	expiry:                "Valid until",
}

func getTranslation(recipient model.User) translation {
	if recipient.PrefersEnglish() {
		return english
	}
	return italian
}
