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
    text: Ein Verein pachtet in Bayern eine Flussstrecke. Auf welchen Fischbestand muss seine Hege hinarbeiten?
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
    text: An einem See in Bayern bestehen keine besonderen Rechte Dritter. Bei wem liegt das Fischereirecht?
    right: Beim Eigentümer des Sees
    wrong:
      - Beim örtlichen Fischereiverein
      - Beim Bezirk
    why: Das Fischereirecht folgt im Regelfall dem Eigentum am Gewässer. Steht es einem anderen zu, heißt es selbstständiges Fischereirecht.
    source: Art. 3 und Art. 8 Abs. 1 BayFiG, Stand 01.01.2025
  - id: 5
    text: Nach einem Hochwasser in Bayern bleiben Fische in einer abgeschnittenen Wiesenmulde zurück. Ab wann darf der Grundeigentümer sie an sich nehmen?
    right: Eine Woche nach dem Rückgang des Wassers
    wrong:
      - Sofort nach dem Rückgang des Wassers
      - Drei Tage nach dem Rückgang des Wassers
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
    text: Ein privater Fischereiberechtigter in Bayern will Tageskarten an erwachsene Gastangler ausgeben. Wessen Genehmigung braucht er?
    right: Die der Kreisverwaltungsbehörde
    wrong:
      - Die des Landesfischereiverbandes
      - Die der Wohnsitzgemeinde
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
    text: Wohin wendet man sich in Bayern nach bestandener Prüfung, um den Fischereischein zu erhalten?
    right: An die Gemeinde
    wrong:
      - An das Landratsamt
      - An den Fischereiverband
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
    text: Wofür ist das Geld aus der Fischereiabgabe in Bayern bestimmt?
    right: Für die Förderung einer nachhaltigen Fischerei
    wrong:
      - Für die Pachtzahlungen der örtlichen Vereine
      - Für den allgemeinen Haushalt der Wohnsitzgemeinde
    why: Die Abgabe fließt dem Freistaat zu und ist zweckgebunden. Sie soll vor allem die Lebensbedingungen standortgerechter Fischbestände verbessern.
    source: Art. 50 Abs. 1 und 2 BayFiG, Stand 01.01.2025
  - id: 20
    text: Welches Grundstück an seiner Strecke darf ein Angler in Bayern nicht aufgrund des Uferbetretungsrechts betreten?
    right: Einen landseitig ganz umzäunten Garten
    wrong:
      - Eine offene Wiese in Privatbesitz
      - Ein frei zugängliches Waldstück
    why: Das Recht endet an eingefriedeten Grundstücken. Dafür genügt eine dauerhafte Einfriedung an allen Seiten außer der zum Wasser.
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
    text: Ein Gastangler bemerkt in Bayern ein Fischsterben. Wozu ist er gesetzlich verpflichtet?
    right: Es sofort der Kreisverwaltungsbehörde oder im Eilfall der Polizei anzuzeigen
    wrong:
      - Es spätestens mit der Rückgabe seiner Fangliste dem Pächter mitzuteilen
      - Zu nichts, denn die Anzeige ist Sache des Pächters und der Fischereiaufseher
    why: Die Anzeigepflicht trifft jeden, der die Fischerei ausübt. Wer ein Fischsterben nicht oder zu spät meldet, riskiert ein Bußgeld.
    source: Art. 53 Abs. 2 und Art. 66 Abs. 1 Nr. 5 BayFiG, Stand 01.01.2025
  - id: 23
    text: Die Kreisverwaltungsbehörde will in Bayern eine Kiesstrecke schützen, auf der Nasen ablaichen. Welches Mittel gibt ihr das Fischereigesetz?
    right: Eine Verordnung über einen Schonbezirk
    wrong:
      - Die Einstufung als geschlossenes Gewässer
      - Die Einziehung des Fischereirechts
    why: Laichschonbezirke und andere Schonbezirke setzt die Kreisverwaltungsbehörde durch Verordnung fest. Sie kann dort für bestimmte Zeiten den Fang und störende Handlungen verbieten.
    source: Art. 59 Abs. 1 und 2 BayFiG, Stand 01.01.2025
  - id: 24
    text: Ein Fischereiaufseher in Bayern will den Fang sehen, der schon im Kofferraum liegt. Muss der Angler am Wasser das zulassen?
    right: Ja, auch ohne besonderen Verdacht
    wrong:
      - Ja, sobald ein Polizist hinzukommt
      - Nein, dafür ist ein Gerichtsbeschluss nötig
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
    text: Ein Angler in Bayern landet einen lebensfähigen, aber untermaßigen Zander. Wohin gehört der Fisch?
    right: Sofort schonend zurück in dieselbe Strecke
    wrong:
      - Bis zum Ende des Angeltags in den Setzkescher
      - Zum Abwachsen in den Aufzuchtteich des Vereins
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
    text: In einen Fluss in Bayern wurden maßige Bachforellen eingesetzt. Wie lange darf danach nicht auf diese Art gefischt werden?
    right: Zwei Wochen
    wrong:
      - Vier Wochen
      - Acht Wochen
    why: In Flüssen und Seen dauert die Sperre zwei Wochen. Vier Wochen gelten in ablassbaren, abgesperrten Fischteichen.
    source: § 14 AVBayFiG, Stand 01.06.2025
  - id: 34
    text: Wann ist in Bayern ein Gemeinschaftsfischen zulässig, bei dem die Fänge am Ende gewertet werden?
    right: Als Traditionsveranstaltung, die der Hege dient
    wrong:
      - Als Turnier, dessen Startgeld gespendet wird
      - Als Wettkampf, bei dem alle Fische zurückgesetzt werden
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
    text: Welches Hilfsmittel ist in Bayern beim Fischen ausdrücklich verboten?
    right: Eine Drohne
    wrong:
      - Ein Bissanzeiger
      - Ein Futterkorb
    why: Drohnen stehen auf derselben Verbotsliste wie Harpunen, Schlingen und elektrische Köder.
    source: § 15 Abs. 1 Nr. 1 AVBayFiG, Stand 01.06.2025
  - id: 37
    text: Ein Angler in Bayern hat zwei Grundruten ausgelegt und möchte nebenher mit der Spinnrute werfen. Was verlangt die Verordnung?
    right: Er muss zuvor eine Grundrute einholen
    wrong:
      - Er muss zuvor beide Grundruten einholen
      - Er muss alle drei Ruten im Blick behalten
    why: Mehr als zwei Handangeln zugleich sind verboten. Der Erlaubnisschein kann die Zahl weiter einschränken.
    source: § 15 Abs. 1 Nr. 6 AVBayFiG, Stand 01.06.2025
  - id: 38
    text: Ein Renkenangler in Bayern fischt eine Hegene mit fünf Haken. Wie viele Anbissstellen darf seine zweite Rute noch haben?
    right: Eine
    wrong:
      - Drei
      - Fünf
    why: Eine Handangel darf bis zu fünf Anbissstellen tragen, zwei Handangeln zusammen aber höchstens sechs.
    source: § 15 Abs. 1 Nr. 6 und § 16 Abs. 1 AVBayFiG, Stand 01.06.2025
  - id: 39
    text: Ein Angler in Bayern will zum Essen ins Wirtshaus gehen. Was muss er mit seiner ausgelegten Grundrute tun?
    right: Sie vorher einholen
    wrong:
      - Sie mit seinem Namen kennzeichnen
      - Sie sicher am Ufer festbinden
    why: Eine Handangel ist ununterbrochen zu beaufsichtigen. Wer den Platz verlässt, nimmt sie aus dem Wasser.
    source: § 16 Abs. 2 AVBayFiG, Stand 01.06.2025
  - id: 40
    text: In einer Fischtreppe in Bayern stehen viele Barben. Darf ein Angler mit Erlaubnisschein für den Fluss sie dort beangeln?
    right: Nein, Fischwege sind für den Fang gesperrt
    wrong:
      - Nein, außer mit einem Haken ohne Widerhaken
      - Ja, solange die Barbe keine Schonzeit hat
    why: In Fischpässen ist das Fischen verboten. Die Behörde kann auch Strecken ober- und unterhalb davon sperren.
    source: § 15 Abs. 1 Nr. 5 AVBayFiG, Stand 01.06.2025
  - id: 41
    text: Ein Angler in Bayern hältert Rotaugen im Setzkescher und braucht sie am Abend doch nicht. Was sagt die Verordnung?
    right: Er darf sie nicht mehr ins Fanggewässer entlassen
    wrong:
      - Er darf die unverletzten Fische wieder freilassen
      - Er muss alle Fische vor Einbruch der Nacht freilassen
    why: Was im Setzkescher gehältert wurde, darf nicht zurückgesetzt werden. Das Hältern selbst ist so kurz wie möglich zu halten.
    source: § 20 Abs. 1 AVBayFiG, Stand 01.06.2025
  - id: 42
    text: Darf ein Angler in Bayern die Innereien seines Fangs in den Fluss werfen?
    right: Nein, Fischteile dürfen nicht ins Gewässer
    wrong:
      - Nein, außer der Fisch stammt aus diesem Fluss
      - Ja, wenn er sie vorher klein schneidet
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
  - id: 44
    text: An welchem Tag hat der Zander in Bayern nach der landesweiten Regelung Schonzeit?
    right: Am 20. Februar
    wrong:
      - Am 20. Januar
      - Am 20. Mai
    why: Der Zander ist vom 15. Februar bis zum 30. April geschont, genauso lange wie der Hecht.
    source: Anlage Nr. 2.50 AVBayFiG, Stand 01.06.2025
  - id: 45
    text: Ab welchem Tag ist der Hecht in Bayern nach der landesweiten Regelung im Frühjahr wieder frei?
    right: Ab dem 1. Mai
    wrong:
      - Ab dem 16. April
      - Ab dem 1. April
    why: Seine Schonzeit beginnt am 15. Februar und schließt den 30. April noch ein.
    source: Anlage Nr. 2.36 AVBayFiG, Stand 01.06.2025
  - id: 46
    text: Sie fangen im Oktober in Bayern einen Hecht von 52 cm und einen Zander von 48 cm. Welcher erreicht das landesweite Schonmaß?
    right: Allein der Hecht
    wrong:
      - Beide Fische
      - Keiner von beiden
    why: Beide Raubfische dürfen ab einer Länge von 50 Zentimetern entnommen werden.
    source: Anlage Nr. 2.36 und 2.50 AVBayFiG, Stand 01.06.2025
  - id: 47
    text: Welcher Tag ist in Bayern nach der landesweiten Regelung der letzte der Bachforellen-Schonzeit?
    right: Der 15. März
    wrong:
      - Der 28. Februar
      - Der 15. April
    why: Die Bachforelle ist vom 1. Oktober bis zum 15. März geschont. Ältere Tabellen nennen noch Ende Februar.
    source: Anlage Nr. 2.32 AVBayFiG, Stand 01.06.2025
  - id: 48
    text: Wie lang muss eine Bachforelle in Bayern nach der landesweiten Regelung sein, damit man sie entnehmen darf?
    right: 26 cm
    wrong:
      - 22 cm
      - 30 cm
    why: Das Schonmaß beträgt 26 Zentimeter, wie bei der Regenbogenforelle. Am einzelnen Gewässer kann ein höheres gelten.
    source: Anlage Nr. 2.32 AVBayFiG, Stand 01.06.2025
  - id: 49
    text: Mitte November haben Seeforelle und Seesaibling in Bayern Schonzeit. Was gilt dann landesweit für die Regenbogenforelle?
    right: Sie ist noch etwa einen Monat frei
    wrong:
      - Sie ist ebenfalls seit Oktober geschont
      - Sie bleibt den ganzen Winter frei
    why: Die Regenbogenforelle ist erst vom 15. Dezember bis zum 15. März geschont. Bei Seeforelle und Seesaibling beginnt die Schonzeit am 1. Oktober.
    source: Anlage Nr. 2.43, 2.48 und 2.49 AVBayFiG, Stand 01.06.2025
  - id: 50
    text: Ein Fliegenfischer plant einen Ausflug auf Äschen in Bayern. Welcher Termin fällt in deren landesweite Schonzeit?
    right: Der 10. Januar
    wrong:
      - Der 10. Dezember
      - Der 10. Juni
    why: Die Äsche darf vom 1. Januar bis zum 30. April nicht gefangen werden.
    source: Anlage Nr. 2.31 AVBayFiG, Stand 01.06.2025
  - id: 51
    text: Bei welcher Art reichen in Bayern 33 cm Länge nach der landesweiten Regelung nicht für die Entnahme?
    right: Bei der Äsche
    wrong:
      - Bei der Nase
      - Bei der Renke
    why: Das Schonmaß der Äsche liegt bei 35 Zentimetern. Für Nase und Renke genügen 30.
    source: Anlage Nr. 2.31, 2.41 und 2.44 AVBayFiG, Stand 01.06.2025
  - id: 52
    text: Ab welcher Länge ist ein Huchen im bayerischen Donaugebiet maßig?
    right: Ab 90 cm
    wrong:
      - Ab 80 cm
      - Ab 70 cm
    why: Mit 90 Zentimetern hat der Huchen das höchste Schonmaß der bayerischen Tabelle.
    source: Anlage Nr. 2.37 AVBayFiG, Stand 01.06.2025
  - id: 53
    text: Am 10. Juni beißt im bayerischen Donaugebiet ein maßiger Huchen. Wie steht es an diesem Tag um seine Schonzeit?
    right: Sie läuft noch bis zum Monatsende
    wrong:
      - Sie ist seit zehn Tagen vorbei
      - Sie beginnt erst wieder im Herbst
    why: Der Huchen ist vom 15. Februar bis zum 30. Juni geschont. Ältere Tabellen nennen noch Ende Mai.
    source: Anlage Nr. 2.37 AVBayFiG, Stand 01.06.2025
  - id: 54
    text: Welche beiden Arten sind in Bayern landesweit im Mai und Juni geschont?
    right: Barbe und Schleie
    wrong:
      - Nase und Nerfling
      - Karpfen und Brachse
    why: Für Barbe und Schleie läuft die Schonzeit vom 1. Mai bis zum 30. Juni. Nase und Nerfling sind im März und April geschont.
    source: Anlage Nr. 2.33 und 2.47 AVBayFiG, Stand 01.06.2025
  - id: 55
    text: Was schreibt die landesweite Tabelle in Bayern für den Karpfen vor?
    right: 35 cm Schonmaß, keine Schonzeit
    wrong:
      - 30 cm Schonmaß, keine Schonzeit
      - 35 cm Schonmaß, Schonzeit im Mai
    why: Karpfen dürfen das ganze Jahr über gefangen werden, müssen zur Entnahme aber 35 Zentimeter lang sein.
    source: Anlage Nr. 2.38 AVBayFiG, Stand 01.06.2025
  - id: 56
    text: Eine Anglerin fängt in Bayern eine Rutte. Ab welcher Länge darf sie den Fisch nach der landesweiten Regelung behalten?
    right: Ab 40 cm
    wrong:
      - Ab 30 cm
      - Ab 50 cm
    why: Die Rutte, auch Quappe genannt, hat ein Schonmaß von 40 Zentimetern und landesweit keine Schonzeit.
    source: Anlage Nr. 2.45 AVBayFiG, Stand 01.06.2025
  - id: 57
    text: Beim Stippen an einem Altwasser in Bayern beißen drei Arten. Welche davon ist das ganze Jahr geschont?
    right: Die Karausche
    wrong:
      - Der Giebel
      - Die Rotfeder
    why: Die Karausche steht in ganz Bayern unter ganzjähriger Schonung. Für den ähnlichen Giebel und die Rotfeder nennt die Tabelle keine Beschränkung.
    source: Anlage Nr. 2.13, 2.57 und 2.64 AVBayFiG, Stand 01.06.2025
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
  - id: 60
    text: Welcher Krebs darf in Bayern zu keiner Jahreszeit gefangen werden?
    right: Der Steinkrebs
    wrong:
      - Der männliche Edelkrebs
      - Der Signalkrebs
    why: Der Steinkrebs ist ganzjährig geschont. Für männliche Edelkrebse gilt ein Schonmaß von 12 Zentimetern, aber keine Schonzeit.
    source: Anlage Nr. 3.1 und 3.2 AVBayFiG, Stand 01.06.2025
