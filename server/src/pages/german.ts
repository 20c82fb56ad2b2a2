import type { PageTexts } from './texts';

export const german: PageTexts = {
  language: 'Deutsch',
  noContact: 'Für diesen Server wurden noch keine Kontaktdaten veröffentlicht.',
  titles: {
    rules: 'Regeln',
    privacy: 'Datenschutz',
    imprint: 'Kontakt und Impressum',
    'delete-account': 'Konto löschen',
  },
  bodies: {
    rules: `
Giveaway funktioniert, weil Nachbarn einander vertrauen können. Mit dem Einrichten deines Profils akzeptierst du diese Regeln.

## Alles ist kostenlos
Verlange oder biete nie Geld, Porto oder Gutscheine. Keine Werbung und kein Sammeln zum Weiterverkauf.

## Sei ehrlich und zuverlässig
Beschreibe Dinge so, wie sie sind, mit eigenen Fotos. Komm zur verabredeten Zeit oder sag rechtzeitig ab. Gib Geliehenes zurück.

## Sei freundlich
Belästigung, Drohungen, Hass sowie sexuelle oder gewalttätige Inhalte dulden wir nicht. Veröffentliche nie Adressen, Bilder oder Nachrichten anderer.

## Was nicht angeboten werden darf
- Waffen, Feuerwerk und gefährliche Chemikalien
- Medikamente, Drogen, Tabak und Alkohol
- Tiere
- Gestohlenes, Gefälschtes, Zurückgerufenes oder Unsicheres
- Lebensmittel nach dem Verbrauchsdatum oder ohne nötige Kühlung
- Alles andere, was das Gesetz verbietet

## Wenn etwas nicht stimmt
Du kannst Beiträge, Nachrichten und Personen melden und alle blockieren. Niemand erfährt, von wem eine Meldung kam. Drei Meldungen blenden einen Beitrag aus, bis die Moderation ihn geprüft hat.

Die Moderation kann Beiträge ausblenden und Konten sperren. Den Grund erfährst du. Bist du nicht einverstanden, [schreib uns](/imprint?lang=de).`,

    privacy: `
Giveaway hat keine Werbung und kein Tracking, und deine Daten werden nicht verkauft.

## Wer verantwortlich ist
{{contact}}

## Was gespeichert wird und warum
Um den Dienst für dich zu betreiben, speichern wir E-Mail-Adresse, Anzeigename, Profilfoto, Wohnort und Einstellungen sowie das, was du anlegst: Beiträge, Fotos, Nachrichten, Suchaufträge, Tauschvorschläge, Ausleihen, Bewertungen, Mitgliedschaften, vorgeschlagene Orte, Blockierungen und Meldungen. Wählst du „Neu in deiner Nähe“, speichern wir den Tag deines letzten Besuchs und beenden diese E-Mail nach sechs Monaten ohne Besuch. Meldest du dich mit Google oder Apple an, speichern wir deine dortige Kennung.

Sendet ein neues Konto Links an fünf Personen, sieht die Moderation den letzten Link, sonst nichts aus den Chats. Gegen Missbrauch bleibt ein geheimer Prüfwert deiner Netzwerkadresse einen Tag lang gespeichert, wenn du einen Anmeldecode anforderst oder eingibst, und danach so lange, wie diese Anmeldung besteht. Das einzige Cookie hält dich angemeldet.

## Wer was sieht
- Nachbarn sehen deinen Namen, dein Foto, deine Bewertungen und Beiträge. Beiträge einer Gruppe sehen nur ihre Mitglieder.
- Teilst du einen Beitrag per Link, sehen alle mit dem Link seinen Titel, seine Art, das erste Foto und den nächsten Ort, bis du den Link abschaltest oder der Beitrag endet.
- Niemand sieht deine E-Mail-Adresse oder deinen genauen Standort. Beiträge zeigen einen Punkt, der um bis zu etwa 600 Meter verschoben ist. Deine Adresse erfährt nur, wem du sie schickst.
- Aus jedem Foto werden der Aufnahmeort und alle anderen versteckten Angaben entfernt.
- Chats sehen die beiden Beteiligten. Die Moderation sieht eine Nachricht oder einen Gruppenbeitrag nur nach einer Meldung. Blendet ein Gruppen-Admin einen Beitrag aus, sieht sie den Titel, von wem er ist, und den Namen der Gruppe. Chats sind nicht Ende-zu-Ende-verschlüsselt.

## Absturzberichte
{{crashReports}}

## Wie lange
Deine Daten bleiben, bis du sie oder dein Konto löschst. Ein Konto, dessen Profil nie eingerichtet wurde, wird nach etwa einem Monat gelöscht, und eine Anmeldung endet nach einem Jahr ohne Nutzung. Die Kopie eines gemeldeten Inhalts wird spätestens 30 Tage nach Abschluss des Falls gelöscht.

Löschst du dein Konto, ist es sofort unsichtbar. Profil, Beiträge, Fotos und der Text deiner Nachrichten werden innerhalb von 30 Tagen gelöscht, meist binnen Minuten. Gemeldete Inhalte bleiben bis zum Abschluss des Falls, höchstens 30 Tage. Gruppen, freigegebene Orte und von dir vergebene Sterne bleiben ohne deinen Namen erhalten.

**Ein geheimer Prüfwert (Hash) deiner E-Mail-Adresse bleibt.** Die Adresse lässt sich daraus nicht zurückrechnen. Er sorgt nur dafür, dass niemand durch eine neue Anmeldung, auch mit einer anderen Schreibweise der Adresse, einer Sperre, einer Blockierung oder der Obergrenze für Meldungen entgeht. Dasselbe gilt für eine Adresse, die du ersetzt, während du blockiert oder gemeldet bist. Liegt nichts davon vor, wird er nach 400 Tagen gelöscht.

## Deine Rechte
In den Einstellungen kannst du dein Profil berichtigen, alle Daten exportieren und [dein Konto löschen](/delete-account?lang=de). Du kannst außerdem der Verarbeitung widersprechen, ihre Einschränkung verlangen und dich bei deiner Datenschutzbehörde beschweren.`,

    imprint: `
Diesen Giveaway-Server betreibt:

{{contact}}

Schreib uns zu einer Entscheidung der Moderation, zu deinen Daten oder wenn du hier etwas Rechtswidriges gesehen hast. Ruf im Notfall die Polizei.`,

    'delete-account': `
1. [Öffne Giveaway](/settings) auf dem Handy oder hier im Browser und melde dich an.
2. Geh zu **Profil**, dann zu **Einstellungen**.
3. Möchtest du eine Kopie deiner Daten, wähle zuerst **Meine Daten exportieren**.
4. Wähle **Konto löschen** und bestätige.

Dein Konto ist sofort unsichtbar. Profil, Beiträge, Fotos und der Text deiner Nachrichten werden innerhalb von 30 Tagen gelöscht, meist binnen Minuten. Das lässt sich nicht rückgängig machen. Das Wenige, das bleibt, steht unter [Datenschutz](/privacy?lang=de).

## Wenn du dich nicht anmelden kannst
Ist dein Konto gesperrt, schreib uns von seiner E-Mail-Adresse aus. Wir exportieren oder löschen es dann für dich.

{{contact}}`,
  },
  crashReports: {
    on: 'Bei einem Fehler schickt die App einen Bericht an Sentry: deine Konto-Kennung, die App-Version, die Art des Geräts sowie die Art des Fehlers und seine Stelle im Programm. Ein Bericht enthält nie einen Standort oder etwas, das du geschrieben hast.',
    off: 'Die App sendet keine Absturzberichte.',
  },
};
