number: 21
name: Landesrecht
questions:
  - id: 1
    text: Welche dieser Tiere zählt das bayerische Fischereigesetz zu den „Fischen“?
    right: Teichmuscheln
    wrong:
      - Wasserfrösche
      - Bisamratten
    why: Der gesetzliche Begriff umfasst neben Fischen auch Neunaugen, Krebse sowie Fluss-, Teich- und Perlmuscheln. Lurche und Säugetiere gehören nicht dazu.
    source: Art. 1 Abs. 1 BayFiG, Stand 01.01.2025
  - id: 2
    text: Das Fischereirecht verpflichtet in Bayern zur Hege. Auf welchen Fischbestand muss sie hinarbeiten?
    right: Auf einen gesunden, artenreichen, der zum Gewässer passt
    wrong:
      - Auf einen möglichst dichten aus beliebten Speisefischen
      - Auf einen, der weitgehend frei von Raubfischen bleibt
    why: Maßstab der Hege ist, was das Gewässer nach Größe, Beschaffenheit und Ertrag tragen kann. Auch die standortgerechten Lebensgemeinschaften sind zu sichern.
    source: Art. 1 Abs. 2 BayFiG, Stand 01.01.2025
  - id: 3
    text: Welches Gewässer gilt in Bayern fischereirechtlich als geschlossen?
    right: Ein Baggersee ohne Verbindung, durch die Fische wechseln könnten
    wrong:
      - Ein Altwasser, das vom Hauptfluss abgeschnitten worden ist
      - Ein Flussabschnitt, dessen Ufer auf beiden Seiten eingezäunt sind
    why: Entscheidend ist, dass eine regelmäßige, für Fische passierbare Verbindung zu einem natürlichen Gewässer fehlt. Altwässer nimmt das Gesetz ausdrücklich aus.
    source: Art. 2 Nr. 3 BayFiG, Stand 01.01.2025
  - id: 4
    text: Sie kaufen in Bayern einen See, auf dem keine Rechte Dritter liegen. Was erwerben Sie als Eigentümer des Gewässers mit?
    right: Das Fischereirecht
    wrong:
      - Den Fischereischein
      - Ein bloßes Vorpachtrecht
    why: Das Fischereirecht folgt im Regelfall dem Eigentum am Gewässer. Steht es einem anderen zu, heißt es selbstständiges Fischereirecht.
    source: Art. 3 und Art. 8 Abs. 1 BayFiG, Stand 01.01.2025
  - id: 5
    text: Nach einem Hochwasser in Bayern sitzen Karpfen in einem abgeschnittenen Wiesentümpel fest. Was ändert sich nach einer Woche?
    right: Statt des Fischereiberechtigten darf der Grundeigentümer sie nehmen
    wrong:
      - Statt des Grundeigentümers darf der Fischereiberechtigte sie nehmen
      - Statt des Fischereiberechtigten darf jeder Spaziergänger sie nehmen
    why: Eine Woche lang stehen die Fische noch dem Fischereiberechtigten zu. Erst danach darf der Grundeigentümer sie sich aneignen.
    source: Art. 7 Abs. 3 BayFiG, Stand 01.01.2025
  - id: 6
    text: Welche Laufzeit muss ein Fischereipachtvertrag in Bayern im Regelfall wenigstens haben?
    right: Zehn Jahre
    wrong:
      - Zwölf Jahre
      - Sechs Jahre
    why: Das Gesetz verlangt mindestens zehn Jahre. Eine kürzere Pacht kann die Kreisverwaltungsbehörde gestatten, wenn dem Fischwasser keine Nachteile drohen.
    source: Art. 22 Abs. 1 und 6 BayFiG, Stand 01.01.2025
  - id: 7
    text: Fünf Freunde wollen in Bayern gemeinsam einen Bach pachten. Wie viele von ihnen dürfen ohne behördliche Ausnahme Pächter werden?
    right: Drei
    wrong:
      - Vier
      - Alle fünf
    why: Ein Fischereipachtvertrag darf im Regelfall mit höchstens drei Personen als Pächtern geschlossen werden.
    source: Art. 22 Abs. 1 BayFiG, Stand 01.01.2025
  - id: 8
    text: Zwei Nachbarn in Bayern besiegeln die Pacht eines Fischwassers per Handschlag. Was fehlt, damit der Vertrag gültig ist?
    right: Die Schriftform
    wrong:
      - Die Beurkundung beim Notar
      - Die Eintragung ins Grundbuch
    why: Ein mündlicher Fischereipachtvertrag ist ungültig. Eine unterschriebene Ausfertigung hinterlegt der Verpächter bei der Kreisverwaltungsbehörde.
    source: Art. 24 BayFiG, Stand 01.01.2025
  - id: 9
    text: Womit muss sich ein Fischereiberechtigter in Bayern an die Kreisverwaltungsbehörde wenden?
    right: Mit dem Plan, Erlaubnisscheine auszugeben
    wrong:
      - Mit dem Wunsch, selbst nachts zu angeln
      - Mit dem Antrag auf seinen Fischereischein
    why: Die Ausgabe von Erlaubnisscheinen genehmigt die Kreisverwaltungsbehörde. Dem Fischwasser dürfen daraus keine Nachteile drohen.
    source: Art. 26 Abs. 1 BayFiG, Stand 01.01.2025
  - id: 10
    text: Für welche Zeit darf ein Erlaubnisschein für Angler in Bayern längstens ausgestellt werden?
    right: Für drei Jahre
    wrong:
      - Für fünf Jahre
      - Für ein Jahr
    why: Erlaubnisscheine sind befristet, und zwar auf höchstens drei Jahre. Länger laufen können die Patente der Berufsfischer am Bodensee.
    source: Art. 26 Abs. 2 BayFiG, Stand 01.01.2025
  - id: 11
    text: Ein Pächter in Bayern nimmt zwei Gäste mit ans Wasser und bleibt bei ihnen. Worauf können die Gäste beim Angeln verzichten?
    right: Auf den Erlaubnisschein
    wrong:
      - Auf den Fischereischein
      - Auf das Einhalten der Schonmaße
    why: Bis zu drei Personen dürfen in Begleitung des Pächters oder Fischereiberechtigten ohne Erlaubnisschein fischen. Alle übrigen Vorschriften gelten auch für sie.
    source: Art. 26 Abs. 4 BayFiG, Stand 01.01.2025
  - id: 12
    text: Was muss ein erwachsener Gastangler in Bayern neben Fischereischein und Erlaubnisschein am Wasser dabeihaben?
    right: Den Nachweis über die gezahlte Fischereiabgabe
    wrong:
      - Das Zeugnis über die bestandene Fischerprüfung
      - Den Mitgliedsausweis eines Fischereivereins
    why: Der Zahlungsnachweis ist wie der Fischereischein mitzuführen und bei einer Kontrolle auszuhändigen. Das Prüfungszeugnis kann zu Hause bleiben.
    source: Art. 46 Abs. 1 BayFiG, Stand 01.01.2025
  - id: 13
    text: Ein Erwachsener will in Bayern am eigenen, ablassbaren Karpfenteich mit der Handangel fischen. Braucht er einen Fischereischein?
    right: Ja, für die Handangel auch am eigenen Teich
    wrong:
      - Ja, aber erst ab einem Hektar Wasserfläche
      - Nein, als Eigentümer ist er davon befreit
    why: An solchen Teichen entfällt die Scheinpflicht für andere Fangarten, etwa das Abfischen mit dem Netz. Für die Handangel bleibt sie bestehen.
    source: Art. 46 Abs. 1 und 2 BayFiG, Stand 01.01.2025
  - id: 14
    text: Ab welchem Alter dürfen Kinder in Bayern seit 2025 in Begleitung selbst den Fischfang ausüben?
    right: Ab sieben Jahren
    wrong:
      - Ab zehn Jahren
      - Ab zwölf Jahren
    why: Die Grenze liegt beim siebten Geburtstag. Einen Jugendfischereischein sieht das Gesetz dafür nicht mehr vor.
    source: Art. 47 Abs. 1 und 2 BayFiG, Stand 01.01.2025
  - id: 15
    text: Eine Elfjährige hat einen Erlaubnisschein für einen See in Bayern. Wer kommt als verantwortliche Begleitung infrage?
    right: Ihre 19-jährige Cousine mit Fischereischein
    wrong:
      - Ihr 16-jähriger Bruder mit Fischereischein
      - Ihr 45-jähriger Vater ohne Fischereischein
    why: "Die Begleitperson muss beides sein: volljährig und Inhaberin eines Fischereischeins. Verwandtschaft ersetzt keines von beiden."
    source: Art. 47 Abs. 2 BayFiG, Stand 01.01.2025
  - id: 16
    text: Ein Zwölfjähriger besteht in Bayern die Fischerprüfung. Ab welchem Geburtstag bekommt er den Fischereischein auf Lebenszeit?
    right: Ab dem 14.
    wrong:
      - Ab dem 16.
      - Ab dem 18.
    why: Die Prüfung darf man schon mit zwölf Jahren ablegen. Den Fischereischein auf Lebenszeit gibt es mit 14.
    source: Art. 47 Abs. 3 und Art. 48 BayFiG, Stand 01.01.2025
  - id: 17
    text: Welches Papier holt sich ein Angler in Bayern bei seiner Gemeinde?
    right: Den Fischereischein
    wrong:
      - Das Zeugnis der Fischerprüfung
      - Den Ausweis als Fischereiaufseher
    why: Den Fischereischein erteilen die Gemeinden. Sie erheben auch die Fischereiabgabe.
    source: § 1 und § 10 AVBayFiG, Stand 01.06.2025
  - id: 18
    text: Eine Anglerin in Bayern hat die Fischereiabgabe für fünf Jahre gezahlt, und diese sind um. Was muss sie tun, um weiter zu angeln?
    right: Die Abgabe von sich aus erneut zahlen
    wrong:
      - Auf eine Zahlungsaufforderung warten
      - Einen Auffrischungslehrgang besuchen
    why: Sie muss ohne Aufforderung für weitere fünf Jahre oder einmalig für die Lebenszeit zahlen. Prüfung und Lehrgang sind nicht zu wiederholen.
    source: § 10 AVBayFiG, Stand 01.06.2025
  - id: 19
    text: Welche Zahlung eines Anglers muss der Freistaat Bayern zur Förderung der Fischerei einsetzen?
    right: Die Fischereiabgabe
    wrong:
      - Den Preis der Tageskarte
      - Die Gebühr für den Fischereischein
    why: Die Abgabe fließt dem Freistaat zu und ist zweckgebunden. Sie soll vor allem die Lebensbedingungen standortgerechter Fischbestände verbessern.
    source: Art. 50 Abs. 1 und 2 BayFiG, Stand 01.01.2025
  - id: 20
    text: Welches Grundstück an seiner Strecke darf ein Angler in Bayern erst betreten, wenn der Besitzer es erlaubt?
    right: Einen landseitig ganz umzäunten Garten
    wrong:
      - Eine offene Wiese in Privatbesitz
      - Ein frei zugängliches Waldstück
    why: Das Uferbetretungsrecht endet an eingefriedeten Grundstücken. Dafür genügt eine dauerhafte Einfriedung an allen Seiten außer der zum Wasser.
    source: Art. 52 Abs. 1 und 3 BayFiG, Stand 01.01.2025
  - id: 21
    text: Ein Pächter in Bayern erreicht sein Fischwasser auf keinem zumutbaren Weg, außer über fremden Grund. Was kann er verlangen?
    right: Zugang gegen eine angemessene Entschädigung
    wrong:
      - Den Bau eines Weges auf Kosten der Gemeinde
      - Eine kostenlose Zufahrt für sein Auto
    why: Anlieger und Hinterlieger müssen den nötigen Zugang gestatten, werden dafür aber entschädigt. Der Pächter nutzt ihn auf eigene Gefahr.
    source: Art. 52 Abs. 4 BayFiG, Stand 01.01.2025
  - id: 22
    text: Was muss in Bayern auch ein Gastangler sofort der Kreisverwaltungsbehörde oder im Eilfall der Polizei melden?
    right: Ein Fischsterben
    wrong:
      - Einen Kormoranschwarm
      - Den Fang eines Welses
    why: Die Anzeigepflicht trifft jeden, der die Fischerei ausübt. Wer ein Fischsterben nicht oder zu spät meldet, riskiert ein Bußgeld.
    source: Art. 53 Abs. 2 und Art. 66 Abs. 1 Nr. 5 BayFiG, Stand 01.01.2025
  - id: 23
    text: Die Kreisverwaltungsbehörde will in Bayern Fischbestände, Laichplätze oder Winterlager schützen. Welches Mittel gibt ihr das Fischereigesetz?
    right: Eine Verordnung über einen Schonbezirk
    wrong:
      - Die Einstufung als geschlossenes Gewässer
      - Die Einziehung des Fischereirechts
    why: Laichschonbezirke und andere Schonbezirke setzt die Kreisverwaltungsbehörde durch Verordnung fest. Sie kann dort für bestimmte Zeiten den Fang und störende Handlungen verbieten.
    source: Art. 59 Abs. 1 und 2 BayFiG, Stand 01.01.2025
  - id: 24
    text: Ein Angler in Bayern weigert sich am Wasser, dem Fischereiaufseher den Fang in seinem Kofferraum zu zeigen. Wer ist im Recht?
    right: Der Aufseher, auch ohne besonderen Verdacht
    wrong:
      - Der Angler, solange kein Polizist hinzukommt
      - Der Angler, solange kein Gerichtsbeschluss vorliegt
    why: Aufseher dürfen Fang und Geräte jederzeit besichtigen, auch wenn sie in einem Fahrzeug liegen.
    source: Art. 61 Abs. 2 BayFiG, Stand 01.01.2025
  - id: 25
    text: Was darf ein Fischereiaufseher in Bayern tun, um einen Verstoß zu unterbinden?
    right: Den Angler des Platzes verweisen
    wrong:
      - Die Wohnung des Anglers durchsuchen
      - Dem Angler den Fischereischein auf Dauer entziehen
    why: Beim Verdacht eines Verstoßes darf er einen Platzverweis aussprechen und verwendete Geräte sicherstellen. Wohnungen darf er nicht betreten.
    source: Art. 61 Abs. 3 und 4 BayFiG, Stand 01.01.2025
  - id: 26
    text: Jemand geht in Bayern abseits öffentlicher Wege mit fangfertiger Rute an einem Bach entlang, an dem er nicht fischen darf. Was gilt?
    right: Schon das kann ein Bußgeld kosten
    wrong:
      - Das ist erlaubt, solange er nicht auswirft
      - Das ist mit einem Fischereischein erlaubt
    why: Gebrauchsfertiges Fanggerät darf man an fremdem Fischwasser außerhalb öffentlicher Wege nicht mitführen. Gefischt haben muss man dafür nicht.
    source: Art. 66 Abs. 2 Nr. 3 BayFiG, Stand 01.01.2025
  - id: 27
    text: Wie hoch kann die Geldbuße in Bayern höchstens ausfallen, wenn jemand vorsätzlich gegen Schonzeiten verstößt?
    right: 7.500 Euro
    wrong:
      - 5.000 Euro
      - 2.500 Euro
    why: Verstöße gegen die Ausführungsverordnung können mit bis zu 7.500 Euro geahndet werden.
    source: Art. 66 Abs. 1 Nr. 4 BayFiG, Stand 01.01.2025; § 32 Nr. 1 AVBayFiG, Stand 01.06.2025
  - id: 28
    text: Eine Forelle erreicht in Bayern das Schonmaß erst, wenn man ihre Schwanzflosse zusammenlegt. Ist sie maßig?
    right: Ja, genau so wird gemessen
    wrong:
      - Nein, die Flosse zählt nicht mit
      - Nein, es zählt die Gabelung der Flosse
    why: Gemessen wird von der Kopfspitze aus. Die Schwanzflosse zählt ganz mit und wird zum Messen zusammengelegt.
    source: § 11 Abs. 3 AVBayFiG, Stand 01.06.2025
  - id: 29
    text: Ein Angler in Bayern trägt lebensfähige Zander, die untermaßig sind oder Schonzeit haben, in den Vereinsteich. Wohin hätten sie gehört?
    right: Sofort schonend zurück in dieselbe Strecke
    wrong:
      - Bis zum Ende des Angeltags in den Setzkescher
      - In den nächsten Schonbezirk flussaufwärts
    why: Lebensfähige Fische, die zu klein sind oder Schonzeit haben, müssen ohne Verzögerung und mit Sorgfalt dorthin zurück, wo sie gefangen wurden.
    source: § 11 Abs. 6 AVBayFiG, Stand 01.06.2025
  - id: 30
    text: Unter welcher Bedingung darf man in Bayern eine maßige Nase, die außerhalb ihrer Schonzeit gebissen hat, wieder freilassen?
    right: Wenn es dem Hegeziel dient und der Tierschutz gewahrt ist
    wrong:
      - Wenn der Fang zuvor gewogen und fotografiert worden ist
      - Wenn der Angler ohnehin keine Fische verwerten möchte
    why: Das Zurücksetzen fangfähiger Fische muss der Hege dienen, etwa bei gefährdeten Arten. Das Belieben des Anglers genügt nicht.
    source: § 11 Abs. 8 Satz 1 AVBayFiG, Stand 01.06.2025
  - id: 31
    text: An der bayerischen Donau beißt eine Schwarzmundgrundel, die nicht in der Artenliste der Verordnung steht. Was gilt für sie?
    right: Sie darf nicht zurückgesetzt werden
    wrong:
      - Sie muss sofort zurückgesetzt werden
      - Sie darf in einen Baggersee umgesetzt werden
    why: Gefangene Fische, deren Art in der Anlage zur Verordnung fehlt, dürfen nicht wieder ins Gewässer.
    source: § 11 Abs. 8 Satz 2 AVBayFiG, Stand 01.06.2025
  - id: 32
    text: Warum kann in einem Teil Bayerns für eine Fischart eine andere Schonzeit gelten als in der landesweiten Tabelle?
    right: Die Bezirke dürfen durch Verordnung abweichen
    wrong:
      - Jede Gemeinde beschließt ihre eigenen Schonzeiten
      - Die Tabelle ist eine unverbindliche Empfehlung
    why: Wenn das Hegeziel es erfordert, können die Bezirke Schonzeiten und Schonmaße ändern. Vor dem Angeln lohnt deshalb der Blick in die Bezirksverordnung.
    source: § 11 Abs. 5 AVBayFiG, Stand 01.06.2025
  - id: 33
    text: An einem Fluss in Bayern ist das Fischen auf Bachforellen mitten in der Saison für zwei Wochen verboten. Was ist vorausgegangen?
    right: Ein Besatz mit maßigen Bachforellen
    wrong:
      - Ein Besatz mit Bachforellenbrut
      - Ein Gemeinschaftsfischen des Vereins
    why: In Flüssen und Seen dauert die Sperre zwei Wochen. Vier Wochen gelten in ablassbaren, abgesperrten Fischteichen.
    source: § 14 AVBayFiG, Stand 01.06.2025
  - id: 34
    text: Ein Verein in Bayern wertet beim Königsfischen die Fänge aus. Womit kann er dieses Gemeinschaftsfischen rechtfertigen?
    right: Es hat Tradition und dient der Hege
    wrong:
      - Das Startgeld wird vollständig gespendet
      - Alle Fische werden danach zurückgesetzt
    why: "Beides muss zusammenkommen: ein traditioneller Rahmen und die Erfüllung der Hegepflicht in diesem Gewässer."
    source: § 13 Abs. 1 AVBayFiG, Stand 01.06.2025
  - id: 35
    text: Ein Angler in Bayern nimmt ein Rotauge aus dem Köderfischkessel, um damit auf Hecht zu fischen. Was verlangt die Verordnung von ihm?
    right: Den Köderfisch vorher töten
    wrong:
      - Den Köderfisch an der Lippe anhaken
      - Den Drilling gegen einen Einzelhaken tauschen
    why: Der lebende Köderfisch gehört zu den verbotenen Fangarten. Tote Köderfische und gewöhnliche Kunstköder lässt die Verordnung zu.
    source: § 15 Abs. 1 Nr. 3 AVBayFiG, Stand 01.06.2025
  - id: 36
    text: Welches Hilfsmittel ist in Bayern beim Fischen ebenso verboten wie ein elektrischer Köder?
    right: Eine Drohne
    wrong:
      - Ein Bissanzeiger
      - Ein Futterkorb
    why: Drohnen stehen auf derselben Verbotsliste wie Harpunen, Schlingen und elektrische Köder.
    source: § 15 Abs. 1 Nr. 1 AVBayFiG, Stand 01.06.2025
  - id: 37
    text: Ein Angler in Bayern fischt mit zwei Grundruten und möchte als dritte Handangel eine Spinnrute einsetzen. Was verlangt die Verordnung?
    right: Er muss zuvor eine Grundrute einholen
    wrong:
      - Er muss zuvor beide Grundruten einholen
      - Er muss alle drei Ruten im Blick behalten
    why: Mehr als zwei Handangeln zugleich sind verboten. Der Erlaubnisschein kann die Zahl weiter einschränken.
    source: § 15 Abs. 1 Nr. 6 AVBayFiG, Stand 01.06.2025
  - id: 38
    text: Eine Hegene trägt die fünf Anbissstellen, die in Bayern je Handangel höchstens erlaubt sind. Wie viele bleiben für die zweite Rute?
    right: Eine
    wrong:
      - Drei
      - Fünf
    why: Eine Handangel darf bis zu fünf Anbissstellen tragen, zwei Handangeln zusammen aber höchstens sechs.
    source: § 15 Abs. 1 Nr. 6 und § 16 Abs. 1 AVBayFiG, Stand 01.06.2025
  - id: 39
    text: Die Handangel verlangt in Bayern ständige Aufsicht. Was müssen Sie mit der ausgelegten Rute tun, um kurz zum Auto zu gehen?
    right: Sie vorher einholen
    wrong:
      - Sie mit einem Funkbissanzeiger sichern
      - Sie mit dem Namen kennzeichnen
    why: Eine Handangel ist ununterbrochen zu beaufsichtigen. Wer den Platz verlässt, nimmt sie aus dem Wasser.
    source: § 16 Abs. 2 AVBayFiG, Stand 01.06.2025
  - id: 40
    text: An welcher Stelle eines bayerischen Flusses ist der Fang auch mit Erlaubnisschein verboten?
    right: Im Fischpass
    wrong:
      - Unter einer Brücke
      - An einer Bachmündung
    why: In Fischpässen ist das Fischen verboten. Die Behörde kann auch Strecken ober- und unterhalb davon sperren.
    source: § 15 Abs. 1 Nr. 5 AVBayFiG, Stand 01.06.2025
  - id: 41
    text: Warum sollten Sie in Bayern nur Fische in den Setzkescher tun, die Sie sicher verwerten?
    right: Gehälterte Fische dürfen nicht mehr zurückgesetzt werden
    wrong:
      - Gehälterte Fische zählen beim Fanglimit doppelt
      - Gehälterte Fische müssen dem Aufseher einzeln gemeldet werden
    why: Was im Setzkescher gehältert wurde, darf nicht zurückgesetzt werden. Das Hältern selbst ist so kurz wie möglich zu halten.
    source: § 20 Abs. 1 AVBayFiG, Stand 01.06.2025
  - id: 42
    text: Ein Angler in Bayern nimmt seinen Fang am Fluss aus und packt die Innereien ein. Welches Verbot beachtet er damit?
    right: Fischteile dürfen nicht ins Gewässer
    wrong:
      - Fischteile dürfen nicht in den Hausmüll
      - Fischteile dürfen nicht als Köder dienen
    why: Tote Fische und Teile davon dürfen nicht eingebracht werden. Die Ausnahme für Köderfische deckt keine Schlachtabfälle.
    source: § 21 Abs. 2 AVBayFiG, Stand 01.06.2025
  - id: 43
    text: Welche Art darf in Bayern ohne behördliche Ausnahme nicht in einen Fluss eingesetzt werden, obwohl sie dort vorkommt?
    right: Der Wels
    wrong:
      - Die Schleie
      - Die Barbe
    why: Für Welse gilt ein Besatzverbot. Schleie und Barbe gehören zu den Arten, deren Besatz keine Genehmigung braucht.
    source: § 22 Abs. 3 und 4 AVBayFiG, Stand 01.06.2025
  - id: 58
    text: Für welchen Lachsfisch nennt die landesweite Tabelle in Bayern weder Schonzeit noch Schonmaß?
    right: Für den Bachsaibling
    wrong:
      - Für den Seesaibling
      - Für die Regenbogenforelle
    why: Der Bachsaibling steht unter den Fischen ohne Schonbestimmungen. Seesaibling und Regenbogenforelle haben beides.
    source: Anlage Nr. 2.43, 2.49 und 2.52 AVBayFiG, Stand 01.06.2025
  - id: 59
    text: Wo in Bayern gilt das in der Verordnung festgelegte Schonmaß des Aals von 50 cm nicht?
    right: Im Einzugsgebiet der Donau
    wrong:
      - Im Einzugsgebiet des Rheins
      - Im Einzugsgebiet der Elbe
    why: Die Tabelle ordnet jede Art Flussgebieten zu. Den Aal führt sie für Rhein, Elbe und Weser, nicht aber für die Donau.
    source: Anlage Nr. 2.30 AVBayFiG, Stand 01.06.2025
  - id: 113
    text: Das Fischereirecht erfasst in Bayern neben Fischen auch Neunaugen, Krebse und die Fluss-, Teich- und Perlmuscheln. Was darf sein Inhaber mit ihnen tun?
    right: Sie hegen, fangen und sich aneignen
    wrong:
      - Sie hegen, aber allein die Fische fangen
      - Sie fangen, ohne an Regeln gebunden zu sein
    why: Hege, Fang und Aneignung sind die drei Befugnisse des Fischereirechts. Schonzeiten und Schonmaße gelten dabei auch für seinen Inhaber.
    source: Art. 1 Abs. 1 BayFiG, Stand 01.01.2025
  - id: 114
    text: Welchem Recht unterliegen in Bayern der Laich aller Fischarten, ihre Brut und die Fischnährtiere?
    right: Dem Fischereirecht
    wrong:
      - Dem Gemeingebrauch
      - Dem Recht des Ufereigentümers
    why: Das Fischereirecht umfasst jedes Entwicklungsstadium der Fische und ihre Nährtiere. Wasserpflanzen, Frösche und Schildkröten gehören nicht dazu.
    source: Art. 1 Abs. 1 Satz 2 BayFiG, Stand 01.01.2025
  - id: 115
    text: Wo in Bayern darf man mit dem Fischereischein allein angeln, ohne dass ein Berechtigter es gestattet?
    right: Nirgends, es gibt keinen freien Fischfang
    wrong:
      - In Bächen, die durch einen Staatswald fließen
      - In Baggerseen, die als Badesee freigegeben sind
    why: An jedem Gewässer besteht ein Fischereirecht, auch an Wasserstraßen und Grenzgewässern. Der Fischereischein ersetzt die Erlaubnis seines Inhabers nicht.
    source: Art. 3 und Art. 26 Abs. 4 BayFiG, Stand 01.01.2025
  - id: 116
    text: Was braucht ein Aquarianer, der in einem bayerischen Fluss Bachflohkrebse und andere Fischnährtiere sammeln will?
    right: Die Erlaubnis des Fischereiberechtigten, keinen Fischereischein
    wrong:
      - Den Fischereischein, aber keine Erlaubnis des Fischereiberechtigten
      - Eine Genehmigung des Wasserwirtschaftsamts und sonst nichts weiter
    why: Nährtiere unterliegen dem Fischereirecht, ihr Fang ist aber kein Fischfang und deshalb nicht scheinpflichtig. Der Berechtigte kann die Entnahme gestatten.
    source: Art. 1 Abs. 1 und Art. 46 Abs. 1 BayFiG, Stand 01.01.2025; § 25 Abs. 1 AVBayFiG, Stand 01.06.2025
  - id: 117
    text: Der Pächter eines Flusses in Bayern darf Fischnährtiere selbst entnehmen und das auch anderen gestatten. Welche sind ausgenommen?
    right: Bestandsgefährdete Arten
    wrong:
      - Alle Larven von Insekten
      - Alle Würmer und Schnecken
    why: Gefährdete Arten müssen im Wasser bleiben. Auch sonst darf die Entnahme weder die Nahrung der Fische noch das Hegeziel beeinträchtigen.
    source: § 25 Abs. 1 AVBayFiG, Stand 01.06.2025
  - id: 118
    text: Wie stuft das Gesetz in Bayern einen künstlichen Fischteich ein, der ablassbar und gegen Fischwechsel abgesperrt ist?
    right: Stets als geschlossenes Gewässer
    wrong:
      - Als offenes Gewässer, wenn ein Bach ihn speist
      - Als Schonbezirk ohne Fischereirecht
    why: Ein solcher Teich ist auch dann geschlossen, wenn er mit einem natürlichen Gewässer verbunden ist. Bei einem Baggersee kommt es dagegen auf die Verbindung an.
    source: Art. 2 Nr. 1 und 3 BayFiG, Stand 01.01.2025
  - id: 119
    text: Das Fischereirecht an einem Bach in Bayern gehört einem anderen als dem Gewässereigentümer. Wie nennt man es?
    right: Selbstständiges Fischereirecht
    wrong:
      - Beschränktes Fischereirecht
      - Gemeinschaftliches Fischereirecht
    why: Ein vom Eigentum am Gewässer getrenntes Fischereirecht heißt selbstständig. Das Gesetz behandelt es wie ein Grundstück.
    source: Art. 8 Abs. 1 BayFiG, Stand 01.01.2025
  - id: 120
    text: Ein Landwirt in Bayern will den Fischereiberechtigten des Flusses von seiner überfluteten Wiese weisen. Was kann dieser entgegnen?
    right: Sein Fischereirecht folgt dem Hochwasser
    wrong:
      - Die Wiese gehört bei Hochwasser dem Staat
      - Bei Hochwasser darf dort jedermann fischen
    why: Das Fischereirecht folgt dem ausufernden Wasser, endet aber an fremden Fischwassern. Schäden am Grundstück muss der Berechtigte ersetzen.
    source: Art. 7 Abs. 1 BayFiG, Stand 01.01.2025; Fragenkatalog der bayerischen Fischerprüfung, Stand März 2026
  - id: 121
    text: Das Hochwasser auf einer bayerischen Wiese fällt. Was schuldet ihr Eigentümer dem Fischereiberechtigten?
    right: Einen freien Rückweg für Wasser und Fische
    wrong:
      - Ein Gitter, das die Fische auf der Wiese hält
      - Eine Liste der zurückgebliebenen Fische
    why: Weder das Wasser noch die Fische dürfen an der Rückkehr ins Flussbett gehindert werden. Ein Verstoß kann ein Bußgeld kosten.
    source: Art. 7 Abs. 2 und Art. 66 Abs. 1 Nr. 1 BayFiG, Stand 01.01.2025
  - id: 122
    text: Drei Fischereirechte liegen an bayerischen Flüssen. Welches reicht im Regelfall für einen selbstständigen Fischereibetrieb?
    right: 2 km am Stück, über die volle Breite
    wrong:
      - 500 m am Stück, an einem der Ufer
      - 5 km, auch in mehreren Teilstücken
    why: Erst ab dieser Uferlänge lässt sich eine Strecke in der Regel für sich hegen. Kleinere Rechte sollen zu einem gemeinschaftlichen Betrieb zusammengefasst werden.
    source: Art. 12 Abs. 2 und Art. 13 Abs. 1 BayFiG, Stand 01.01.2025
  - id: 123
    text: Ein Angler hat erst im Frühjahr die Prüfung bestanden und bietet schon auf die Pacht eines bayerischen Bachs. Was muss er vorweisen?
    right: Einen gültigen Fischereischein, ohne Wartezeit
    wrong:
      - Eine Bürgschaft seines Vereins für die Pachtzeit
      - Einen Wohnsitz im Landkreis des Gewässers
    why: Pachtfähig ist, wer einen gültigen Fischereischein hat, gleich seit wann. Bei einem eingetragenen Verein muss ihn mindestens ein Vertreter besitzen.
    source: Art. 22 Abs. 2 BayFiG, Stand 01.01.2025
  - id: 124
    text: Ein Fischereiberechtigter in Bayern will allein den Aalfang verpachten und den Rest behalten. Geht das im Regelfall?
    right: Nein, verpachtet wird das Recht mit seinem ganzen Inhalt
    wrong:
      - Ja, wenn der Vertrag die Fischart ausdrücklich nennt
      - Ja, wenn die Pacht auf höchstens drei Jahre befristet wird
    why: Eine Pacht lässt sich nicht auf einzelne Arten oder Geräte beschränken. Abweichungen müsste die Kreisverwaltungsbehörde gestatten.
    source: Art. 22 Abs. 4 und 6 BayFiG, Stand 01.01.2025
  - id: 125
    text: Der alleinige Pächter eines Flusses in Bayern verliert seinen Fischereischein durch Widerruf. Welche Folge hat das für die Pacht?
    right: Der Verpächter darf fristlos kündigen
    wrong:
      - Sie geht auf die Gemeinde über
      - Sie ruht bis zur Erteilung eines neuen Scheins
    why: Der Vertrag endet nicht von selbst, kann aber ohne Frist gekündigt werden. Das entfällt, wenn Mitpächter die Pflichten übernehmen.
    source: Art. 22 Abs. 3 BayFiG, Stand 01.01.2025
  - id: 126
    text: Ein Pächter in Bayern will sein Fischwasser an einen Dritten weiterverpachten. Wer muss einverstanden sein?
    right: Der Verpächter
    wrong:
      - Der Fischereiaufseher
      - Die Gemeinde
    why: Unterpacht braucht die Genehmigung des Verpächters. Sie muss das ganze Fischereirecht und die volle Restlaufzeit umfassen.
    source: Art. 25 BayFiG, Stand 01.01.2025
  - id: 127
    text: Ein Angelladen in Bayern verkauft Erlaubnisscheine für den Fluss nebenan. Von wem hat er sie?
    right: Vom Fischereiberechtigten oder Pächter
    wrong:
      - Vom Fachberater des jeweiligen Bezirks
      - Vom Landesamt für Umwelt in Augsburg
    why: Die Erlaubnis erteilt der Inhaber des Fischereirechts oder, wenn dieser einwilligt, der Pächter. Die Behörde genehmigt die Ausgabe lediglich.
    source: Art. 26 Abs. 1 BayFiG, Stand 01.01.2025
  - id: 128
    text: Ein Verein in Bayern will einen Sammelerlaubnisschein für alle seine Gewässer ausgeben. Wovon hängt das ab?
    right: Den Fischwassern dürfen keine Nachteile drohen
    wrong:
      - Die Fischwasser müssen miteinander verbunden sein
      - Der Schein darf höchstens einen Tag gelten
    why: Ein Erlaubnisschein kann für ein, mehrere oder alle Gewässer des Ausstellers gelten. Die Ausgabe genehmigt die Kreisverwaltungsbehörde.
    source: Art. 26 Abs. 1 BayFiG, Stand 01.01.2025
  - id: 129
    text: Ein Aufseher in Bayern trifft nacheinander mehrere Angler ohne Erlaubnisschein an. Wer hat nichts zu befürchten?
    right: Der Fischereiberechtigte und der Pächter
    wrong:
      - Der Eigentümer eines Ufergrundstücks
      - Jeder Einwohner der anliegenden Gemeinde
    why: Wer das Fischereirecht besitzt oder gepachtet hat, muss sich nicht selbst eine Erlaubnis ausstellen. Den Fischereischein braucht auch er.
    source: Art. 26 Abs. 4 und Art. 46 Abs. 1 BayFiG, Stand 01.01.2025
  - id: 130
    text: Ein Pächter in Bayern angelt mit vier Freunden, die alle bloß den Fischereischein haben. Was beanstandet der Aufseher?
    right: Nur drei Begleiter dürfen ohne Erlaubnisschein fischen
    wrong:
      - Nur Verwandte dürfen ohne Erlaubnisschein mitfischen
      - Der Pächter darf nicht fischen, solange er Gäste hat
    why: Die Befreiung gilt für bis zu drei Personen und nur, solange der Pächter oder Fischereiberechtigte sie begleitet.
    source: Art. 26 Abs. 4 Satz 3 Nr. 2 BayFiG, Stand 01.01.2025
  - id: 131
    text: Ein mehrfach verurteilter Fischwilderer legt in Bayern sein Zeugnis der Fischerprüfung vor. Womit muss er rechnen?
    right: Dass ihm der Schein mangels Eignung versagt wird
    wrong:
      - Dass er die doppelte Fischereiabgabe zahlen muss
      - Dass er den Schein allein für Friedfische erhält
    why: Die Prüfung belegt das Wissen, nicht die persönliche Eignung. Fehlt diese nachweislich, kann der Schein versagt werden.
    source: Art. 49 Abs. 1 BayFiG, Stand 01.01.2025
  - id: 132
    text: Ein erwachsener Helfer ohne Fischereischein begleitet in Bayern einen Fischer. Was bleibt ihm verboten?
    right: Jedes Fischen mit der Handangel, auch auf Köderfische
    wrong:
      - Das Einholen eines Netzes gemeinsam mit dem Fischer
      - Das Heben und Leeren einer Reuse im Beisein des Fischers
    why: Helfer sind vom Fischereischein nur bei anderen Fangarten als der Handangel befreit. Auf welche Fische geangelt wird, spielt keine Rolle.
    source: Art. 46 Abs. 2 Nr. 1 BayFiG, Stand 01.01.2025
  - id: 133
    text: Der Pächter eines bayerischen Bachs führt eine Gruppe über fremde Uferwiesen. Wen außer ihm deckt das Uferbetretungsrecht?
    right: Seine Helfer und Aufseher
    wrong:
      - Seine Familie und seine Freunde
      - Seine Nachbarn und Feriengäste
    why: Das Recht dient der Fischerei, der Pflege und der Aufsicht an diesem Gewässer. Wer bloß zuschaut, kann sich nicht darauf berufen.
    source: Art. 52 Abs. 1 BayFiG, Stand 01.01.2025
  - id: 134
    text: Der Uferweg zu Ihrem Angelplatz in Bayern ist per Verkehrszeichen für Kraftfahrzeuge gesperrt. Was gilt für Sie?
    right: Das Schild bindet auch Angler
    wrong:
      - Der Erlaubnisschein gestattet die Zufahrt
      - Zum Ausladen darf man hineinfahren
    why: Das Uferbetretungsrecht erlaubt das Betreten, nicht das Befahren. Die Straßenverkehrsordnung gilt auch auf Wegen am Wasser.
    source: Art. 52 Abs. 1 BayFiG, Stand 01.01.2025; § 41 Abs. 1 StVO, Stand 19.08.2026
  - id: 135
    text: Warum kann in einem bayerischen Schonbezirk zeitweise das Mähen oder die Kiesentnahme untersagt sein?
    right: Es gefährdet Wechsel, Fortpflanzung oder Bestand der Fische
    wrong:
      - Es behindert die Angler beim Zugang zu ihren Plätzen am Ufer
      - Es mindert den Pachtwert der angrenzenden Ufergrundstücke
    why: Die Verordnung über einen Schonbezirk kann neben dem Fang alles einschränken, was den Fischen dort schadet, sogar Baden und Bootfahren.
    source: Art. 59 Abs. 2 BayFiG, Stand 01.01.2025
  - id: 136
    text: Ein zuverlässiger Erwachsener mit Fischereischein will in Bayern Fischereiaufseher werden. Was fehlt ihm noch?
    right: Ein bestandener Eignungstest
    wrong:
      - Eine Ausbildung zum Fischwirt
      - Ein eigenes Fischereirecht
    why: Im Eignungstest weist der Bewerber nach, dass er Aufgaben und Befugnisse kennt. Danach kann ihn die Kreisverwaltungsbehörde bestellen.
    source: § 30 AVBayFiG, Stand 01.06.2025
  - id: 137
    text: Woran erkennen Sie in Bayern, dass ein Kontrolleur bestellter Fischereiaufseher ist?
    right: An Dienstabzeichen und Dienstausweis
    wrong:
      - An Uniform und Dienstfahrzeug
      - An Vereinsabzeichen und Mitgliedskarte
    why: Das Abzeichen muss er im Dienst tragen. Den Ausweis zeigt er auf Verlangen, wenn er einschreitet.
    source: Art. 61 Abs. 7 BayFiG, Stand 01.01.2025
  - id: 138
    text: Welche Befugnis teilen in Bayern Fischereiberechtigte und Pächter mit Polizei und Fischereiaufsehern?
    right: Sich den Fischereischein aushändigen zu lassen
    wrong:
      - Den Fischereischein für ungültig zu erklären
      - An Ort und Stelle ein Bußgeld festzusetzen
    why: Diesen vier Gruppen sind Fischereischein, Abgabenachweis und Erlaubnisschein auf Verlangen auszuhändigen, anderen Anglern nicht.
    source: Art. 26 Abs. 4 und Art. 46 Abs. 1 BayFiG, Stand 01.01.2025
  - id: 139
    text: Ein Angler in Bayern will den Hecht, den er in der Schonzeit entnommen hat, nach der Kontrolle mitnehmen. Wie verhindert der Aufseher das?
    right: Er verlangt ihn heraus und stellt ihn sicher
    wrong:
      - Er muss dafür erst die Polizei herbeirufen
      - Er muss einen richterlichen Beschluss holen
    why: Unberechtigt erlangte Fische darf der Aufseher selbst sicherstellen. Der Angler muss der Anordnung folgen.
    source: Art. 61 Abs. 3 Nr. 3 BayFiG, Stand 01.01.2025
  - id: 140
    text: Welchen gesetzlichen Auftrag hat die Fischereiaufsicht in Bayern?
    right: Die Vorschriften zum Schutz von Fisch und Gewässer überwachen
    wrong:
      - Die Fänge der Angler für die amtliche Statistik zählen und wiegen
      - Die Angelplätze vergeben und die Fischereiabgabe einziehen
    why: Aufseher sollen Verstöße feststellen, verhüten und unterbinden. So schützen sie die Bestände und deren Lebensgrundlagen.
    source: Art. 61 Abs. 1 BayFiG, Stand 01.01.2025
  - id: 141
    text: An einem bayerischen See gilt für die sonst freie Rotfeder vorübergehend eine Schonzeit. Worauf kann das beruhen?
    right: Auf einer befristeten Anordnung der Kreisverwaltungsbehörde
    wrong:
      - Auf einer Allgemeinverfügung des zuständigen Wasserwirtschaftsamts
      - Auf einem Rundschreiben des Landesfischereiverbands Bayern
    why: Landratsamt oder kreisfreie Stadt können Schonbestimmungen befristet einführen, ändern oder aufheben. Verordnungen dazu erlassen die Bezirke.
    source: § 11 Abs. 5 AVBayFiG, Stand 01.06.2025
  - id: 142
    text: Ein Edelkrebs erreicht in Bayern das Schonmaß nur, wenn man die Scheren mitmisst. Was hätte gezählt?
    right: Kopfspitze bis Ende des Schwanzfächers
    wrong:
      - Fühlerspitze bis Ende des Schwanzfächers
      - Kopfspitze bis Ende des Rückenpanzers
    why: Scheren und Fühler werden nicht mitgemessen, der Schwanzfächer schon.
    source: § 11 Abs. 3 AVBayFiG, Stand 01.06.2025
  - id: 143
    text: Was schlagen Sie in der Anlage der bayerischen Ausführungsverordnung zum Fischereigesetz (AVBayFiG) nach?
    right: Schonzeiten und Schonmaße
    wrong:
      - Gebühren und Bußgelder
      - Pachtpreise und Gewässergrenzen
    why: Die Tabelle der Arten steht in der Verordnung, nicht im Fischereigesetz selbst. Sie nennt auch die Flussgebiete, für die jeder Eintrag gilt.
    source: § 11 Abs. 4 AVBayFiG, Stand 01.06.2025
  - id: 144
    text: Wer muss sich in Bayern nicht an Schonzeiten und Schonmaße halten?
    right: Ein Teichwirt in seinen Zuchtteichen
    wrong:
      - Ein Verein an seinem eigenen Baggersee
      - Ein Angler beim Fang von Köderfischen
    why: Ausgenommen sind Fischzucht und Fischhaltung in ablassbaren, abgesperrten Teichen. Dass ein Gewässer steht oder Privatbesitz ist, genügt nicht.
    source: § 11 Abs. 9 Nr. 1 AVBayFiG, Stand 01.06.2025
  - id: 145
    text: Unter welcher Bedingung darf in Bayern ein versehentlich gefangener untermaßiger Fisch in der eigenen Küche landen?
    right: Wenn er nicht mehr lebensfähig war
    wrong:
      - Wenn ihm höchstens ein Zentimeter fehlt
      - Wenn er der einzige Fang des Tages war
    why: Zurückzusetzen sind nur lebensfähige Fische, und tote dürfen nicht ins Gewässer. Der Erlaubnisschein kann Näheres regeln.
    source: § 11 Abs. 6, § 21 Abs. 2 und § 27 Abs. 1 AVBayFiG, Stand 01.06.2025; Fragenkatalog der bayerischen Fischerprüfung, Stand März 2026
  - id: 146
    text: Eine Regenbogenforelle ist in Bayern ab derselben Länge maßig wie welcher andere Lachsfisch?
    right: Wie die Bachforelle
    wrong:
      - Wie die Äsche
      - Wie die Renke (Felchen)
    why: Beide Forellen haben dasselbe Schonmaß. Äsche und Renke müssen länger sein.
    source: Anlage Nr. 2.31, 2.32, 2.43 und 2.44 AVBayFiG, Stand 01.06.2025
  - id: 147
    text: Der Wels hat in Bayern kein Schonmaß, die folgenden Arten schon. Welche Reihe ordnet sie vom größten zum kleinsten Maß?
    right: Zander, Barbe und Rutte, Karpfen, Nerfling
    wrong:
      - Karpfen, Zander, Nerfling, Barbe und Rutte
      - Barbe und Rutte, Zander, Nerfling, Karpfen
    why: Der Zander braucht 50 cm, Barbe und Rutte brauchen 40, der Karpfen 35 und der Nerfling 30.
    source: Anlage Nr. 2.33, 2.38, 2.42, 2.45, 2.50 und 2.65 AVBayFiG, Stand 01.06.2025
  - id: 148
    text: Bei welchem Karpfenfisch müssen Sie in Bayern sowohl eine Schonzeit als auch ein Schonmaß beachten?
    right: Bei der Schleie
    wrong:
      - Beim Karpfen
      - Bei der Rotfeder
    why: Für die Schleie nennt die Tabelle beides. Der Karpfen hat allein ein Schonmaß, die Rotfeder keines von beiden.
    source: Anlage Nr. 2.38, 2.47 und 2.64 AVBayFiG, Stand 01.06.2025
  - id: 149
    text: Welche Gruppe ist in Bayern landesweit das ganze Jahr und in jeder Größe frei?
    right: Giebel, Gründling, Laube, Dreistachliger Stichling
    wrong:
      - Karausche, Elritze, Hasel, Dreistachliger Stichling
      - Giebel, Koppe, Bitterling, Neunstachliger Stichling
    why: Diese vier stehen unter den Fischen ohne Schonbestimmungen. Karausche, Bitterling und Neunstachliger Stichling sind ganzjährig geschont, Elritze, Hasel und Koppe zeitweise.
    source: Anlage Nr. 2.55, 2.57, 2.58 und 2.61 AVBayFiG, Stand 01.06.2025
  - id: 150
    text: Welche Art darf man in Bayern in der Forellen- und Äschenregion sowie in Seeforellen- und Saiblingsseen weder einsetzen noch zurücksetzen?
    right: Den Hecht
    wrong:
      - Die Koppe
      - Die Äsche
    why: In diesen Gewässern gilt für Hechte jeden Alters ein Besatzverbot. Deshalb entfallen dort auch ihre Schonzeit und ihr Schonmaß.
    source: § 22 Abs. 4 Satz 1 Nr. 3 und § 11 Abs. 9 Nr. 2 AVBayFiG, Stand 01.06.2025
  - id: 151
    text: Welchen Raubfisch müssen Sie in Bayern in jeder Größe entnehmen und verwerten?
    right: Den Wels (Waller)
    wrong:
      - Den Schied (Rapfen)
      - Die Rutte
    why: Welse haben weder Schonmaß noch Schonzeit und dürfen nicht ausgesetzt werden. Das schließt das Zurücksetzen nach dem Fang ein.
    source: § 22 Abs. 4 Satz 1 Nr. 1 und § 11 Abs. 9 Nr. 2 AVBayFiG, Stand 01.06.2025; Fragenkatalog der bayerischen Fischerprüfung, Stand März 2026
  - id: 152
    text: Ein Verein in Bayern hat frisch besetzt, und die Satzfische könnten anbeißen. Wie lange muss er mit einem Gemeinschaftsfischen warten?
    right: Vier Wochen
    wrong:
      - Zehn Tage
      - Drei Monate
    why: Die Sperre für Gemeinschaftsfischen entfällt nur, wenn der Fang der neu eingesetzten Fische ausgeschlossen ist.
    source: § 13 Abs. 2 AVBayFiG, Stand 01.06.2025
  - id: 153
    text: Welche Geräte stehen in Bayern sämtlich auf der Liste der verbotenen Fangmittel?
    right: Schlinge, Harpune, Reißangel, Fischgabel, Schusswaffe
    wrong:
      - Reuse, Harpune, Senknetz, Fischgabel, Schleppangel
      - Hegene, Legangel, Reißangel, Stellnetz, Schusswaffe
    why: Verboten ist, was Fische von außen verletzt oder wahllos tötet, ebenso Sprengstoff, Gift und elektrisches Licht. Auch mit der Handangel darf nicht gerissen werden.
    source: § 15 Abs. 1 Nr. 1 und § 16 Abs. 2 AVBayFiG, Stand 01.06.2025
  - id: 154
    text: Wie zählt ein Drillingshaken in Bayern, wenn es um die erlaubte Zahl der Anbissstellen geht?
    right: Jeder Drilling zählt als eine
    wrong:
      - Jeder Drilling zählt als drei
      - Alle Drillinge eines Köders zählen als eine
    why: Gezählt wird jeder Haken, gleich ob er eine, zwei oder drei Spitzen hat. Ein Köder mit drei Drillingen hat also drei Anbissstellen.
    source: § 16 Abs. 1 AVBayFiG, Stand 01.06.2025
  - id: 155
    text: Welche Krebse sind in Bayern die einzigen, die für einen Besatz oder das Zurücksetzen infrage kommen?
    right: Edelkrebs und Steinkrebs
    wrong:
      - Edelkrebs und Marmorkrebs
      - Steinkrebs und Sumpfkrebs
    why: Nur diese beiden stehen in der Artenliste der Verordnung. Alle anderen Zehnfußkrebse dürfen in kein Gewässer, auch nicht in einen Teich.
    source: § 22 Abs. 4 Satz 2 und Anlage Nr. 3 AVBayFiG, Stand 01.06.2025
  - id: 156
    text: Welche Gruppe enthält allein Arten, die in Bayern für den Besatz offener Gewässer infrage kommen?
    right: Flussbarsch, Nase, Nerfling, Schleie
    wrong:
      - Sonnenbarsch, Nase, Barbe, Karpfen
      - Zander, Silberkarpfen, Rutte, Äsche
    why: Eingesetzt werden dürfen nur Arten aus der Anlage der Verordnung. Für manche, etwa Flussbarsch und Nerfling, ist zusätzlich eine Genehmigung nötig.
    source: § 22 Abs. 3 und Abs. 4 Satz 1 Nr. 5 AVBayFiG, Stand 01.06.2025
  - id: 157
    text: Was haben Grasfisch, Sonnenbarsch und Goldfisch gemeinsam, wenn es um Flüsse und Baggerseen in Bayern geht?
    right: Als fremde Arten dürfen sie nicht hinein
    wrong:
      - Sie dürfen als Jungfische eingesetzt werden
      - Der Pächter entscheidet frei über ihren Besatz
    why: Arten, die in der Anlage der Verordnung fehlen, dürfen nicht ausgesetzt werden. Das trifft auch Fische aus Aquarium und Gartenteich.
    source: § 22 Abs. 4 Satz 1 Nr. 5 AVBayFiG, Stand 01.06.2025
  - id: 158
    text: In einem bayerischen Bach erhält sich der Bachforellenbestand selbst. Elritzen kommen als Besatz infrage, welche Art aber nicht?
    right: Der Bachsaibling
    wrong:
      - Die Bachschmerle
      - Die Koppe
    why: Der aus Nordamerika stammende Bachsaibling darf nicht in Fließgewässer, in denen sich Bachforellen oder Äschen aus eigener Kraft halten.
    source: § 22 Abs. 4 Satz 1 Nr. 4 AVBayFiG, Stand 01.06.2025
  - id: 159
    text: Ein Züchter bietet einem Verein in Bayern Forellen mit künstlich verändertem Erbgut für dessen Fluss an. Was gilt?
    right: Sie dürfen nicht ausgesetzt werden
    wrong:
      - Sie dürfen mit Markierung ausgesetzt werden
      - Sie dürfen als Brut ausgesetzt werden
    why: Genetisch veränderte Fische könnten angepasste Bestände verdrängen oder sich mit ihnen kreuzen. Das Verbot erfasst auch ihre Nachkommen.
    source: § 22 Abs. 4 Satz 1 Nr. 6 AVBayFiG, Stand 01.06.2025
  - id: 160
    text: Woran muss sich in Bayern jeder Besatz eines Flusses messen lassen?
    right: An Nachhaltigkeit und Hegeziel
    wrong:
      - An der Zahl der verkauften Karten
      - An den Fängen des Vorjahres
    why: Besatz darf vor allem den Artenreichtum und die Gesundheit des standortgerechten Bestands nicht beeinträchtigen.
    source: § 22 Abs. 1 Satz 1 AVBayFiG, Stand 01.06.2025
  - id: 161
    text: Ein Pächter in Bayern räumt sein Büro auf. Wann dürfen die Aufzeichnungen über einen Besatz frühestens ins Altpapier?
    right: Nach drei Jahren
    wrong:
      - Nach sechs Monaten
      - Erst nach zehn Jahren
    why: Festzuhalten sind Ort und Zeit sowie Art, Alter, Menge und Herkunft der Fische. Die Kreisverwaltungsbehörde kann die Unterlagen einsehen.
    source: § 22 Abs. 5 AVBayFiG, Stand 01.06.2025
  - id: 162
    text: Ein Verein in Bayern vergleicht Angebote für Forellen-, Saiblings- und Renkenbrut heimischer Arten. Aus welchen Beständen darf er kaufen?
    right: Aus ökologisch möglichst nahestehenden Beständen
    wrong:
      - Aus besonders schnellwüchsigen Zuchtstämmen
      - Aus möglichst weit entfernten Wildbeständen Europas
    why: So bleibt die Anpassung an das Gewässer erhalten. Ausgenommen sind Regenbogenforelle, Bachsaibling, Schleie, Karpfen und Aal.
    source: § 22 Abs. 1 Satz 3 AVBayFiG, Stand 01.06.2025
  - id: 163
    text: Welche Arten darf man in Bayern ausschließlich im Donaugebiet einsetzen?
    right: Zingel, Streber, Schrätzer, Frauennerfling
    wrong:
      - Barbe, Nase, Schneider, Bitterling
      - Lachs, Maifisch, Meerforelle, Flussneunauge
    why: Die Anlage der Verordnung weist jeder Art ihre Flussgebiete zu. Diese vier sind, wie der Huchen, von Natur aus Donaufische.
    source: § 22 Abs. 2 und Anlage AVBayFiG, Stand 01.06.2025
  - id: 164
    text: Wofür darf ein toter Fisch in Bayern ausnahmsweise in einen Fluss gelangen?
    right: Als Köder
    wrong:
      - Als Futter für Raubfische
      - Als Abfall
    why: Der Köderfisch ist vom Verbot ausgenommen, tote Fische einzubringen. Futterfische sind nur in abgesperrten Zuchtanlagen und Fischgehegen erlaubt.
    source: § 21 Abs. 2 AVBayFiG, Stand 01.06.2025
  - id: 165
    text: Wogegen schützt das bayerische Fischereigesetz einen Angler, indem es die Tat zur Ordnungswidrigkeit erklärt?
    right: Gegen das Verscheuchen der Fische trotz Abmahnung
    wrong:
      - Gegen das Besetzen seines angefütterten Angelplatzes
      - Gegen das Zuschauen von Spaziergängern ohne Erlaubnis
    why: Wer nach einer Abmahnung Fische verscheucht oder den Einsatz des Fanggeräts verhindert, kann angezeigt und mit einem Bußgeld belegt werden.
    source: Art. 66 Abs. 3 BayFiG, Stand 01.01.2025
  - id: 166
    text: Sie wollen beim Nachtangeln in Bayern ein Lagerfeuer machen, und keine Vorschrift verbietet es dort. Was brauchen Sie trotzdem?
    right: Das Einverständnis des Grundstücksberechtigten
    wrong:
      - Einen Vermerk der Gemeinde im Fischereischein
      - Die Anwesenheit eines bestellten Fischereiaufsehers
    why: Weder das Uferbetretungsrecht noch der Gemeingebrauch decken ein Feuer. Regeln zum Brand-, Wald- und Naturschutz gelten zusätzlich.
    source: Art. 52 Abs. 1 BayFiG, Stand 01.01.2025; Fragenkatalog der bayerischen Fischerprüfung, Stand März 2026
  - id: 167
    text: Wer entscheidet in Bayern darüber, ob Fische in eine Flussstrecke eingesetzt werden?
    right: Wer dort die Fischerei in vollem Umfang ausüben darf
    wrong:
      - Jeder Angler, der dort eine Jahreskarte gelöst hat
      - Jeder Anlieger, dessen Grundstück an die Strecke grenzt
    why: Besatz gehört zur Hege und ist Sache des Fischereiberechtigten oder Pächters. Ein Erlaubnisschein gestattet allein den Fang.
    source: Art. 1 Abs. 2 und Art. 26 Abs. 1 BayFiG, Stand 01.01.2025; § 11 Abs. 1 und § 22 Abs. 5 AVBayFiG, Stand 01.06.2025
  - id: 168
    text: Ein Gastangler in Bayern behält einen Hecht von 40 cm, weil seine Tageskarte dazu schweigt. Woran hätte er sich halten müssen?
    right: An die gesetzlichen Schonbestimmungen
    wrong:
      - An die Regeln des nächstgelegenen Vereins
      - An die Faustregel von 25 cm
    why: Die Verordnung und die Regeln des Bezirks gelten auch ohne Abdruck auf der Karte. Ein Erlaubnisschein kann sie verschärfen, aber nicht lockern.
    source: § 11 Abs. 2 bis 5 AVBayFiG, Stand 01.06.2025
  - id: 169
    text: Wie darf jedermann in Bayern ohne wasserrechtliche Erlaubnis Wasser aus einem See nutzen?
    right: Mit Handgefäßen schöpfen oder Vieh tränken
    wrong:
      - Mit einer Pumpe den eigenen Acker beregnen
      - Über einen Graben den Fischteich speisen
    why: Der Gemeingebrauch deckt nur geringfügige Nutzungen, etwa auch Baden, Eissport und kleine Boote ohne Motor. Feldberegnung gehört nicht dazu.
    source: Art. 18 Abs. 1 BayWG, Stand 01.01.2026
