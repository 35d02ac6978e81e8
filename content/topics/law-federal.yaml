number: 20
name: Bundesrecht
questions:
  - id: 1
    text: Wessen Gesetze regeln in Deutschland das Angeln in Flüssen und Binnenseen?
    right: Die des jeweiligen Bundeslandes
    wrong:
      - Die des Bundes, einheitlich für alle Länder
      - Die der EU, einheitlich für alle Staaten
    why: Das Grundgesetz gibt dem Bund die Hochsee- und Küstenfischerei, nicht aber die Binnenfischerei. Deshalb können sich Schonzeiten und Mindestmaße an der Landesgrenze ändern.
    source: Art. 70 Abs. 1 und Art. 74 Abs. 1 Nr. 17 GG, Stand 19.08.2026
  - id: 2
    text: Welchen Rang hat der Schutz der Tiere in der deutschen Rechtsordnung?
    right: Er ist ein Staatsziel im Grundgesetz
    wrong:
      - Er ist ein einklagbares Grundrecht der Tiere
      - Er ist eine Empfehlung ohne Bindung
    why: Die Verfassung verpflichtet den Staat, neben den natürlichen Lebensgrundlagen auch die Tiere zu schützen. Eigene Grundrechte erhalten Tiere dadurch nicht.
    source: Art. 20a GG, Stand 19.08.2026
  - id: 3
    text: Was verlangt das Tierschutzgesetz, damit man einem Fisch überhaupt Schmerzen, Leiden oder Schäden zufügen darf?
    right: Einen vernünftigen Grund
    wrong:
      - Eine Anzeige beim Veterinäramt
      - Die Zustimmung des Pächters
    why: Ohne vernünftigen Grund ist jede solche Beeinträchtigung eines Tieres verboten. Kein Erlaubnisschein und keine Anzeige ersetzt diesen Grund.
    source: § 1 Satz 2 TierSchG, Stand 19.08.2026
  - id: 4
    text: Ein Angler erschlägt gesunde Brassen aus Ärger und wirft sie ins Gebüsch. Wie ist das tierschutzrechtlich einzuordnen?
    right: Als Straftat, weil er Wirbeltiere grundlos tötet
    wrong:
      - Als erlaubt, weil die Fische rasch gestorben sind
      - Als bloßer Verstoß gegen die Vereinsordnung
    why: Fische sind Wirbeltiere, und wer ein Wirbeltier ohne vernünftigen Grund tötet, macht sich strafbar. Ein schneller Tod ändert daran nichts.
    source: § 17 Nr. 1 TierSchG, Stand 19.08.2026
  - id: 5
    text: Bis zu welcher Freiheitsstrafe reicht der Strafrahmen, wenn jemand einen Fisch aus Rohheit erheblich leiden lässt?
    right: Bis zu drei Jahren
    wrong:
      - Bis zu sechs Monaten
      - Bis zu einem Jahr
    why: Tierquälerei an Wirbeltieren wird mit Geldstrafe oder mit Freiheitsstrafe von höchstens drei Jahren geahndet.
    source: § 17 Nr. 2 TierSchG, Stand 19.08.2026
  - id: 6
    text: Ein Angler nimmt ohne vernünftigen Grund bewusst in Kauf, dass ein Fisch über längere Zeit erheblich leidet. Roh gesinnt ist er nicht. Kann das strafbar sein?
    right: Ja, länger anhaltendes erhebliches Leiden genügt
    wrong:
      - Nein, ohne Rohheit scheidet eine Straftat aus
      - Ja, aber erst, wenn der Fisch an den Folgen stirbt
    why: Das Gesetz bestraft neben der rohen Misshandlung auch erhebliche Schmerzen oder Leiden, die länger andauern oder sich wiederholen.
    source: § 17 Nr. 2 Buchst. b TierSchG, Stand 19.08.2026
  - id: 7
    text: Ein Feriengast will seine Forelle selbst betäuben und töten. Was setzt das Tierschutzgesetz bei ihm voraus?
    right: Das dafür nötige Wissen und Können
    wrong:
      - Die Zustimmung des Gewässerpächters
      - Eine Bescheinigung des Amtstierarztes
    why: Wirbeltiere darf töten, wer die erforderlichen Kenntnisse und Fähigkeiten besitzt. Einen förmlichen Sachkundenachweis fordert das Gesetz von denen, die es regelmäßig beruflich oder gewerblich tun.
    source: § 4 Abs. 1 und 1a TierSchG, Stand 19.08.2026
  - id: 8
    text: Ein Verein will bei einer Tombola auf dem Stadtfest lebende Goldfische als Gewinn anbieten. Was sagt das Tierschutzgesetz dazu?
    right: Tiere dürfen grundsätzlich nicht verlost werden
    wrong:
      - Es ist mit einer Pflegeanleitung zulässig
      - Das Verbot gilt für Säugetiere, nicht für Fische
    why: Auch Fische dürfen nicht als Gewinn versprochen werden. Anders liegt es, wenn von den Teilnehmern eine tiergerechte Haltung zu erwarten ist, was ein Merkblatt allein nicht sichert.
    source: § 3 Satz 1 Nr. 12 und Satz 2 TierSchG, Stand 19.08.2026
  - id: 9
    text: Jemand löst sein Aquarium auf und will die Fische im Dorfweiher loswerden. Wie bewertet das Tierschutzgesetz das?
    right: Als verbotenes Aussetzen gehaltener Tiere
    wrong:
      - Als erlaubt, wenn die Fische gesund sind
      - Als erlaubt, wenn das Wasser warm genug ist
    why: Ein Tier aus menschlicher Obhut darf man nicht aussetzen, um es loszuwerden. Auf seinen Zustand oder die Wassertemperatur kommt es nicht an.
    source: § 3 Satz 1 Nr. 3 TierSchG, Stand 19.08.2026
  - id: 10
    text: Wann muss ein Karpfen, der geschlachtet werden soll, nach der Tierschutz-Schlachtverordnung betäubt werden?
    right: Direkt vor dem Schlachten
    wrong:
      - Gleich nach dem Kiemenschnitt
      - Spätestens vor dem Ausnehmen
    why: Die Betäubung geht dem Töten unmittelbar voraus, damit der Fisch den Schnitt oder Stich nicht mehr wahrnimmt.
    source: § 12 Abs. 10 Satz 1 TierSchlV, Stand 19.08.2026
  - id: 11
    text: Ein Angler betäubt seine Forelle mit einem kräftigen Kopfschlag. Wie steht die Tierschutz-Schlachtverordnung dazu?
    right: Das ist ein zugelassenes Verfahren
    wrong:
      - Sie verlangt stattdessen Eiswasser
      - Sie erlaubt das allein bei Karpfen
    why: Der Kopfschlag gehört zu den zugelassenen Verfahren. Kälte steht nicht auf der Liste, und Ammoniak ist ausdrücklich ausgeschlossen.
    source: Anlage 1 Nr. 9 TierSchlV, Stand 19.08.2026
  - id: 12
    text: Welchen dieser Fische darf man ohne Betäubung mit einem raschen Schnitt durch Kehle und Wirbelsäule töten?
    right: Die Flunder
    wrong:
      - Den Wels
      - Die Regenbogenforelle
    why: Diese Ausnahme von der Betäubungspflicht gilt für Plattfische. Wels und Forelle müssen vorher betäubt werden.
    source: § 12 Abs. 10 Satz 2 Nr. 1 TierSchlV, Stand 19.08.2026
  - id: 13
    text: Ein Angler tötet einen einzelnen Aal ohne Betäubung, indem er dicht hinter dem Kopf die Wirbelsäule durchsticht. Was muss sofort folgen?
    right: Das Ausnehmen samt Herz
    wrong:
      - Das Entschleimen mit Salz
      - Das Abziehen der Haut
    why: Ohne Betäubung ist der Stich zulässig, wenn gleich danach die Eingeweide mit dem Herzen entfernt werden. Die Ausnahme gilt für höchstens 30 Aale am Tag.
    source: § 12 Abs. 10 Satz 2 Nr. 2 TierSchlV, Stand 19.08.2026
  - id: 14
    text: Ein Koch nimmt für Speisekrebse den größten Topf und gibt sie nur einzeln hinein. Welche Tierschutzvorgabe hält er so ein?
    right: Das Wasser muss sie ganz bedecken und stark weiterkochen
    wrong:
      - Das Wasser muss nach jedem Krebs ein wenig abkühlen
      - Die Krebse müssen langsam an die Hitze gewöhnt werden
    why: Das Wasser muss stark kochen, die Tiere völlig bedecken und auch nach dem Einlegen stark weiterkochen. Langsames Erhitzen und Einfrieren sind keine zugelassenen Verfahren.
    source: § 12 Abs. 11 TierSchlV, Stand 19.08.2026
  - id: 15
    text: Wie dürfen lebende Speisekrebse auf keinen Fall aufbewahrt werden?
    right: Auf Eis
    wrong:
      - In belüftetem Wasser
      - In einem Becken mit Zulauf
    why: Lebende Krebstiere auf Eis zu lagern ist verboten. Sie gehören bis zum Töten grundsätzlich ins Wasser.
    source: § 10 TierSchlV, Stand 19.08.2026
  - id: 16
    text: Wie oft müssen lebend aufbewahrte Speisefische mindestens auf ihr Befinden kontrolliert werden?
    right: Jeden Morgen und jeden Abend
    wrong:
      - Einmal am Tag
      - An jedem zweiten Tag
    why: Vorgeschrieben sind zwei Kontrollen täglich, morgens und abends. Tote Fische sind dabei umgehend aus dem Behälter zu nehmen.
    source: § 9 Abs. 2 TierSchlV, Stand 19.08.2026
  - id: 17
    text: Eine Kundin möchte ihren Weihnachtskarpfen beim Teichwirt lebend mitnehmen und zu Hause schlachten. Darf er ihn so abgeben?
    right: Nein, Endverbraucher erhalten Speisefische nicht lebend
    wrong:
      - Ja, wenn sie einen ausreichend großen Behälter mitbringt
      - Nein, es sei denn, die Heimfahrt dauert unter einer Stunde
    why: Speisefische dürfen nicht lebend an Endverbraucher gehen. Der Teichwirt muss den Karpfen vorher betäuben und schlachten.
    source: § 9 Abs. 3 TierSchlV, Stand 19.08.2026
  - id: 18
    text: Ein Händler liefert lebende Aale ohne Wasser in einer gut feucht gehaltenen Kiste. Wie bewertet das die Tierschutztransportverordnung?
    right: Als zulässig, weil für Aale eine Ausnahme gilt
    wrong:
      - Als zulässig, weil das für jede Fischart genügt
      - Als Verstoß, weil jeder Fisch schwimmen können muss
    why: Die Transportverordnung lässt eine genügend feuchte Verpackung allein für Aale zu. Alle anderen Fische brauchen so viel Wasser, dass sie sich ausreichend bewegen können.
    source: § 13 Abs. 1 TierSchTrV, Stand 19.08.2026
  - id: 19
    text: Ein Verein transportiert fingerlange und ausgewachsene Forellen zum Besatz. Was schreibt das Transportrecht vor?
    right: Die beiden Größen sind voneinander zu trennen
    wrong:
      - Die großen Fische sind vorher zu betäuben
      - Die Fische sind unterwegs zu füttern
    why: Fische, die sich in der Größe erheblich unterscheiden oder sich nicht vertragen, dürfen nicht zusammen befördert werden.
    source: § 13 Abs. 1 TierSchTrV, Stand 19.08.2026
  - id: 20
    text: Wer unbefugt eine Barbe aus einem Fluss angelt, wildert, aber er stiehlt nicht. Woran liegt das?
    right: Frei lebende Fische sind herrenlos
    wrong:
      - Flussfische gehören der Allgemeinheit
      - Ein einzelner Fisch ist zu wenig wert
    why: Wilde Tiere in Freiheit haben keinen Eigentümer. Das Fischereirecht gibt die Befugnis, sie sich anzueignen, aber noch kein Eigentum.
    source: § 960 Abs. 1 Satz 1 BGB, Stand 19.08.2026
  - id: 21
    text: Jemand holt heimlich Karpfen aus einem abgeschlossenen Zuchtteich, um sie zu essen. Warum lautet die Anklage auf Diebstahl?
    right: Die Fische gehören dem Teichwirt
    wrong:
      - Die Fische sind mehr als 50 Euro wert
      - Der Täter hat keinen Fischereischein
    why: Fische in Teichen und anderen geschlossenen Privatgewässern sind nicht herrenlos. Wer sie dem Eigentümer wegnimmt, stiehlt.
    source: § 242 Abs. 1 StGB, § 960 Abs. 1 Satz 2 BGB, Stand 19.08.2026
  - id: 22
    text: Ein Angler mit Fischereischein wirft bewusst ohne Erlaubnis an einer fremden Flussstrecke aus. Es beißt nichts. Was gilt?
    right: Die Fischwilderei ist bereits vollendet
    wrong:
      - Ohne Fang bleibt es ein strafloser Versuch
      - Der Fischereischein schützt ihn vor Strafe
    why: Strafbar ist schon das Fischen unter Verletzung eines fremden Fischereirechts. Ein Fang ist dafür nicht nötig.
    source: § 293 Nr. 1 StGB, Stand 19.08.2026
  - id: 23
    text: Welche Höchststrafe sieht das Strafgesetzbuch für Fischwilderei vor?
    right: Zwei Jahre Freiheitsstrafe
    wrong:
      - Fünf Jahre Freiheitsstrafe
      - Drei Jahre Freiheitsstrafe
    why: Fischwilderei ist eine Straftat und keine bloße Ordnungswidrigkeit. Es drohen Geldstrafe oder bis zu zwei Jahre Haft.
    source: § 293 StGB, Stand 19.08.2026
  - id: 24
    text: Was kann nach einer Fischwilderei mit den Ruten geschehen, die der Täter dabeihatte?
    right: Sie können eingezogen werden, auch die unbenutzten
    wrong:
      - Sie fallen ohne Verfahren an den geschädigten Pächter
      - Sie müssen ihm nach dem Urteil zurückgegeben werden
    why: Die Einziehung kann jedes Fischereigerät treffen, das bei der Tat verwendet oder auch bloß mitgeführt wurde.
    source: § 295 StGB, Stand 19.08.2026
  - id: 25
    text: Ein Spaziergänger greift ohne Erlaubnis einen Hecht aus dem Flachwasser eines verpachteten Flusses. Wird er dessen Eigentümer?
    right: Nein, er verletzt ein fremdes Aneignungsrecht
    wrong:
      - Ja, wer einen wilden Fisch greift, dem gehört er
      - Nein, der Hecht gehört dem Ufereigentümer
    why: An einem herrenlosen Tier entsteht kein Eigentum, wenn das Aneignungsrecht eines anderen verletzt wird. Dieses Recht hat hier der Pächter.
    source: § 958 Abs. 2 BGB, Stand 19.08.2026
  - id: 26
    text: Aus Unachtsamkeit lässt jemand einen Kanister Diesel in einen See auslaufen. Wie steht das Strafrecht dazu?
    right: Auch fahrlässige Gewässerverunreinigung ist strafbar
    wrong:
      - Ohne Vorsatz scheidet eine Strafe aus
      - Strafbar wird es erst, wenn Fische sterben
    why: Das Gesetz stellt auch die fahrlässige Tat unter Strafe. Es genügt, dass das Gewässer nachteilig verändert wird.
    source: § 324 Abs. 1 und 3 StGB, Stand 19.08.2026
  - id: 27
    text: Ein Betrieb leitet Lauge in einen Bach, und der Fischbestand des Pächters verendet. Wer hat nach dem Wasserhaushaltsgesetz den Schaden zu tragen?
    right: Der Betrieb als Verursacher
    wrong:
      - Das Land aus der Fischereiabgabe
      - Der Pächter als Hegepflichtiger
    why: Wer die Wasserbeschaffenheit durch eingeleitete Stoffe verschlechtert, muss anderen den daraus entstehenden Schaden ersetzen.
    source: § 89 Abs. 1 WHG, Stand 19.08.2026
  - id: 28
    text: Ein Verein will einen Bach aufstauen und Wasser in seinen Teich ableiten. Was braucht er dafür grundsätzlich?
    right: Eine wasserrechtliche Erlaubnis oder Bewilligung
    wrong:
      - Eine Bescheinigung des Landesfischereiverbandes
      - Einen Vermerk in den Erlaubnisscheinen seiner Mitglieder
    why: Aufstauen und Ableiten sind Gewässerbenutzungen, die eine Behörde zulassen muss. Das Fischereirecht ersetzt diese Zulassung nicht.
    source: § 8 Abs. 1 und § 9 Abs. 1 WHG, Stand 19.08.2026
  - id: 29
    text: Baden oder Paddeln darf an vielen Gewässern jeder, ohne eine Erlaubnis einzuholen. Wie heißt das im Wasserrecht?
    right: Gemeingebrauch
    wrong:
      - Anliegergebrauch
      - Sondernutzung
    why: Gemeingebrauch ist, was jede Person an oberirdischen Gewässern ohne eigene Zulassung tun darf. Wie weit er reicht, bestimmt das jeweilige Land.
    source: § 25 WHG, Stand 19.08.2026
  - id: 30
    text: Nach einem Arbeitseinsatz bleibt Bauschutt übrig. Darf der Verein ihn in seinem Pachtsee versenken, um die Entsorgung zu sparen?
    right: Nein, feste Stoffe dürfen so nicht beseitigt werden
    wrong:
      - Ja, sofern der Schutt keine Schadstoffe enthält
      - Nein, außer der Eigentümer des Sees ist einverstanden
    why: Feste Stoffe in ein Gewässer zu bringen, um sie loszuwerden, ist verboten. Das gilt auch für sauberes Material und trotz Zustimmung des Eigentümers.
    source: § 32 Abs. 1 WHG, Stand 19.08.2026
  - id: 31
    text: Ein Kraftwerk leitet Wasser aus einem Fluss ab. Was muss nach dem Wasserhaushaltsgesetz für das alte Flussbett gesichert sein?
    right: Eine ausreichende Mindestwasserführung
    wrong:
      - Eine gleichbleibende Wassertemperatur
      - Ein jährlicher Besatz mit fangfähigen Fischen
    why: Wasser darf abgeleitet werden, soweit genug Abfluss bleibt, damit das Gewässer seine Aufgabe als Lebensraum erfüllen kann.
    source: § 33 WHG, Stand 19.08.2026
  - id: 32
    text: Was fordert das Wasserhaushaltsgesetz zugunsten wandernder Fische, wenn ein Wehr gebaut wird und die Gewässerziele es verlangen?
    right: Das Gewässer muss durchgängig bleiben
    wrong:
      - Der Stauraum muss zum Schonbezirk werden
      - Das Wehr muss nachts beleuchtet werden
    why: Stauanlagen werden dann zugelassen, wenn geeignete Einrichtungen und der Betrieb die Durchgängigkeit sichern, etwa durch einen Fischpass.
    source: § 34 Abs. 1 WHG, Stand 19.08.2026
  - id: 33
    text: Welches Ziel gibt das Wasserhaushaltsgesetz für natürliche Flüsse und Seen vor?
    right: Einen guten ökologischen und chemischen Zustand
    wrong:
      - Trinkwasserqualität auf ganzer Strecke
      - Einen möglichst hohen Fischertrag
    why: Dieser Zustand soll erhalten oder erreicht werden. Zugleich ist jede Verschlechterung zu vermeiden.
    source: § 27 Abs. 1 WHG, Stand 19.08.2026
  - id: 34
    text: Welchen Zweck hat ein Gewässerrandstreifen unter anderem?
    right: Er soll Stoffeinträge aus der Umgebung mindern
    wrong:
      - Er soll Anglern die Zufahrt zum Wasser sichern
      - Er soll als Lagerplatz für Mähgut und Holz dienen
    why: Der Streifen am Ufer hält Einträge etwa von Äckern zurück und stützt die ökologischen Funktionen des Gewässers.
    source: § 38 Abs. 1 WHG, Stand 19.08.2026
  - id: 35
    text: Im Frühjahr und Sommer darf Schilf am Ufer nicht geschnitten werden. In welchem Monat lässt das Bundesnaturschutzgesetz einen abschnittsweisen Rückschnitt zu?
    right: Im November
    wrong:
      - Im März
      - Im September
    why: Von Anfang März bis Ende September ist der Rückschnitt von Röhricht verboten. Landesrecht und Biotopschutz können ihn auch in der übrigen Zeit einschränken.
    source: § 39 Abs. 5 Satz 1 Nr. 3 BNatSchG, Stand 19.08.2026
  - id: 36
    text: Im Juni stört ein Weidengebüsch am Ufer beim Werfen. Darf der Angler es bis zum Boden abschneiden?
    right: Nein, Gehölze sind von März bis September geschützt
    wrong:
      - Ja, wenn er darin kein besetztes Vogelnest findet
      - Nein, das ist erst ab dem 1. August wieder erlaubt
    why: Vom 1. März bis zum 30. September dürfen Gebüsche weder beseitigt noch auf den Stock gesetzt werden. Ob gerade ein Vogel brütet, spielt keine Rolle.
    source: § 39 Abs. 5 Satz 1 Nr. 2 BNatSchG, Stand 19.08.2026
  - id: 37
    text: Ein naturnaher Altarm mit Röhricht liegt in keinem ausgewiesenen Schutzgebiet. Darf man ihn ohne Weiteres zuschütten?
    right: Nein, er ist als Biotop gesetzlich geschützt
    wrong:
      - Ja, wenn die Fische zuvor umgesetzt werden
      - Nein, es sei denn, der Eigentümer stimmt zu
    why: Naturnahe Gewässerbereiche, Altarme und Röhrichte sind schon durch das Gesetz geschützt. Sie dürfen weder zerstört noch erheblich beeinträchtigt werden.
    source: § 30 Abs. 2 BNatSchG, Stand 19.08.2026
  - id: 38
    text: Ein See liegt in einem Naturschutzgebiet. Wonach richtet sich, ob das Angeln dort eingeschränkt ist?
    right: Nach den Schutzbestimmungen für dieses Gebiet
    wrong:
      - Nach einem bundesweiten Angelverbot für solche Gebiete
      - Nach der freien Entscheidung des Pächters
    why: Das Bundesgesetz verbietet schädigende und nachhaltig störende Handlungen, überlässt die Einzelheiten aber den Bestimmungen für das Gebiet. Sie muss man vor dem Angeln kennen.
    source: § 23 Abs. 2 BNatSchG, Stand 19.08.2026
  - id: 39
    text: Aus welchen Gebieten setzt sich das Schutznetz Natura 2000 zusammen?
    right: Aus FFH-Gebieten und Europäischen Vogelschutzgebieten
    wrong:
      - Aus Naturparken und Landschaftsschutzgebieten
      - Aus Fischschonbezirken und Wasserschutzgebieten
    why: Das europäische Netz besteht aus den Gebieten nach der Fauna-Flora-Habitat-Richtlinie und denen nach der Vogelschutzrichtlinie.
    source: § 7 Abs. 1 Nr. 6 bis 8 und § 31 BNatSchG, Stand 19.08.2026
  - id: 40
    text: Was sagt das Bundesnaturschutzgesetz zum Besatz von Flüssen und Seen mit nichtheimischen Tierarten?
    right: Er soll grundsätzlich unterbleiben
    wrong:
      - Er ist zur Steigerung des Ertrags erwünscht
      - Er ist dem Pächter freigestellt
    why: Die Fischerei soll Gewässer und Ufer als Lebensraum heimischer Arten erhalten und fördern. Fremde Arten sind deshalb im Grundsatz nicht einzusetzen.
    source: § 5 Abs. 4 BNatSchG, Stand 19.08.2026
  - id: 41
    text: Ein Pächter fängt Molche, Frösche und Kröten für seinen Gartenteich. Wogegen verstößt er?
    right: Gegen das Naturschutzrecht, das dies jedem verbietet
    wrong:
      - Gegen das Jagdrecht, das dies dem Jäger vorbehält
      - Gegen das Wasserrecht, das dafür eine Erlaubnis verlangt
    why: Alle heimischen Frösche, Kröten und Molche stehen mindestens unter besonderem Schutz. Man darf sie weder fangen noch verletzen oder töten.
    source: § 44 Abs. 1 Nr. 1 BNatSchG, Anlage 1 BArtSchV, Stand 19.08.2026
  - id: 42
    text: Welches dieser Tiere darf man schon aus Gründen des Artenschutzes nicht als Köder sammeln?
    right: Die Libellenlarve
    wrong:
      - Den Tauwurm
      - Die Fliegenmade
    why: Die heimischen Libellen sind besonders geschützt, und der Schutz erfasst auch ihre Larven.
    source: § 44 Abs. 1 Nr. 1 BNatSchG, Anlage 1 BArtSchV, Stand 19.08.2026
  - id: 43
    text: Welche wild wachsende Pflanze darf man nicht für den Gartenteich ausgraben, weil sie besonders geschützt ist?
    right: Die Gelbe Teichrose
    wrong:
      - Die Kanadische Wasserpest
      - Den Breitblättrigen Rohrkolben
    why: Die Gelbe Teichrose steht wie die Weiße Seerose unter besonderem Schutz. Wild wachsende Exemplare dürfen nicht entnommen oder beschädigt werden.
    source: § 44 Abs. 1 Nr. 4 BNatSchG, Anlage 1 BArtSchV, Stand 19.08.2026
  - id: 44
    text: Welche dieser Muscheln führt die Bundesartenschutzverordnung als streng geschützt?
    right: Die Flussperlmuschel
    wrong:
      - Die Dreikantmuschel
      - Die Körbchenmuschel
    why: Heimische Bestände der Flussperlmuschel genießen die höchste Schutzstufe. Dreikant- und Körbchenmuschel stehen nicht auf der Liste.
    source: § 1 und Anlage 1 BArtSchV, Stand 19.08.2026
  - id: 45
    text: In der Steilwand am Angelplatz liegt die Bruthöhle eines Eisvogels, der gerade ausgeflogen ist. Darf man die Wand für einen Sitzplatz abgraben?
    right: Nein, auch die Fortpflanzungsstätte ist geschützt
    wrong:
      - Ja, solange kein Vogel dabei verletzt wird
      - Nein, außer man hängt dafür einen Nistkasten auf
    why: Bei besonders geschützten Arten wie dem Eisvogel dürfen auch die Brut- und Ruhestätten nicht beschädigt oder zerstört werden.
    source: § 44 Abs. 1 Nr. 3 BNatSchG, Stand 19.08.2026
  - id: 46
    text: Welchen Schutzstatus hat der Kormoran nach dem Bundesnaturschutzgesetz?
    right: Er ist als europäische Vogelart besonders geschützt
    wrong:
      - Er ist als Fischfresser von jedem Schutz ausgenommen
      - Er ist während der Brutzeit geschützt, sonst nicht
    why: Alle europäischen Vogelarten sind besonders geschützt, ein Abschuss setzt deshalb eine Ausnahme voraus. Thüringens Fragenkatalog geht von ihr aus und erwartet die Antwort, dass der Jagdausübungsberechtigte Kormorane und Graureiher schießen darf.
    source: § 7 Abs. 2 Nr. 13 und § 44 Abs. 1 Nr. 1 BNatSchG, Stand 19.08.2026
  - id: 47
    text: Welchen Fischfresser zählt das Bundesjagdgesetz zum Wild?
    right: Den Fischotter
    wrong:
      - Den Eisvogel
      - Die Ringelnatter
    why: Der Fischotter unterliegt dem Jagdrecht, hat nach Bundesrecht aber keine Jagdzeit. Aus dem Fischereirecht folgt keine Befugnis, ihm nachzustellen.
    source: § 2 Abs. 1 und § 22 Abs. 2 BJagdG, § 1 JagdzeitV, Stand 19.08.2026
  - id: 48
    text: Ein Angler findet am Ufer eine verendete Stockente. Wer darf sie sich aneignen?
    right: Wer dort zur Jagdausübung berechtigt ist
    wrong:
      - Wer dort das Fischereirecht gepachtet hat
      - Wer den Fund der Gemeinde meldet
    why: Wildenten sind Wild, und das Aneignungsrecht der Jagd umfasst auch tote Tiere. Der Angler lässt die Ente deshalb liegen.
    source: § 1 Abs. 5 und § 2 Abs. 1 BJagdG, Stand 19.08.2026
  - id: 49
    text: Ein Fischereipächter hat Grund zum Verdacht, dass in seinem Forellenbestand die Fischseuche VHS ausgebrochen ist. Was muss er tun?
    right: Den Verdacht unverzüglich der zuständigen Behörde melden
    wrong:
      - Erst einen Laborbefund abwarten und dann melden
      - Den Fall am Jahresende in der Fangstatistik vermerken
    why: Bei der Viralen Hämorrhagischen Septikämie ist schon der Verdacht zu melden. Die Pflicht trifft auch Fischereiberechtigte und Fischereiausübungsberechtigte.
    source: § 3 Abs. 1 und 2, Anlage 1 TierSeuchMeldV, Stand 19.08.2026
  - id: 50
    text: Welche Erkrankung von Karpfen ist eine meldepflichtige Tierseuche?
    right: Die Koi-Herpesvirus-Infektion
    wrong:
      - Der Befall mit Karpfenläusen
      - Die Verpilzung durch Wasserschimmel
    why: Die Infektion mit dem Koi-Herpesvirus steht auf der Liste der zu meldenden Seuchen. Karpfenläuse und Wasserschimmel stehen dort nicht.
    source: § 3 und Anlage 2 TierSeuchMeldV, Stand 19.08.2026
  - id: 51
    text: Der Fischereiberechtigte fängt einen herrenlosen Fisch und wird dadurch dessen Eigentümer. Wie heißt dieser Vorgang?
    right: Aneignung
    wrong:
      - Übereignung
      - Ersitzung
    why: An herrenlosen Tieren entsteht Eigentum, indem man sie für sich in Besitz nimmt. Bei Fischen setzt das ein Fischereirecht oder eine Erlaubnis voraus.
    source: § 958 BGB, Stand 19.08.2026
  - id: 52
    text: Lebende Speisekrebse gehören ins Wasser. Was ist für den kurzen Transport zum Verbraucher außerdem zulässig?
    right: Eine feuchte Unterlage
    wrong:
      - Eine luftdicht verschlossene Tüte
      - Eine Kiste mit Sägespänen
    why: Feucht gelagert überstehen Krebse kurze Zeit an der Luft. Die Ausnahme gilt nur vorübergehend, und Eis ist verboten.
    source: § 10 TierSchlV, Stand 19.08.2026
  - id: 53
    text: In welcher Gruppe stehen alle drei Tiere unter besonderem Artenschutz?
    right: Biber, Wasserspitzmaus, Ringelnatter
    wrong:
      - Nutria, Fischotter, Sumpfschildkröte
      - Waschbär, Wanderratte, Teichfrosch
    why: Geschützt sind alle heimischen Kriechtiere und fast alle heimischen Säuger, auch wenn sie Fische fressen. Ausgenommen sind etwa Schermaus, Bisam und Nutria.
    source: § 7 Abs. 2 Nr. 13 BNatSchG, Anlage 1 BArtSchV, Stand 19.08.2026
  - id: 54
    text: Was gilt am Fischwasser gleichermaßen für Eisvogel, Fischadler, Wasseramsel und Rohrsänger?
    right: Sie sind besonders geschützt, Fang und Tötung sind verboten
    wrong:
      - Sie sind geschützt, solange sie dem Fischbestand nicht schaden
      - Sie dürfen vom Pächter außerhalb der Brutzeit gefangen werden
    why: Der Artenschutz erfasst alle europäischen Vogelarten. Auch Verluste an Fischen geben dem Fischereiberechtigten kein Recht zur Selbsthilfe.
    source: § 7 Abs. 2 Nr. 13 und § 44 Abs. 1 Nr. 1 BNatSchG, Stand 19.08.2026
  - id: 55
    text: Die Hegepflicht eines Pächters trifft auf den Artenschutz für brütende Reiher und Haubentaucher. Was schreibt das Gesetz ihm vor?
    right: Vögel und Nester ungestört zu lassen
    wrong:
      - Die Zahl der Brutpaare klein zu halten
      - Das Gewässer mit Netzen zu überspannen
    why: Nester sind geschützt, und in der Brutzeit sind erhebliche Störungen verboten. Die Hegepflicht für die Fische ändert daran nichts.
    source: § 44 Abs. 1 Nr. 2 und 3 BNatSchG, Stand 19.08.2026
  - id: 56
    text: Fischfressendes Wild richtet an einem Fluss Schäden an. Wer darf ihm nachstellen, soweit das Recht es überhaupt zulässt?
    right: Der Jagdberechtigte, nicht der Fischer
    wrong:
      - Der Fischereipächter mit Lebendfallen
      - Der Fischereiaufseher im Auftrag des Vereins
    why: Das Fischereirecht gibt keine Befugnis gegenüber Wild. Wer Verluste durch Fischfresser hat, spricht deshalb den Jäger des Reviers an.
    source: § 1 Abs. 1 und 4 BJagdG, Stand 19.08.2026
  - id: 57
    text: Wohin darf der Sickersaft aus einem Silo gelangen?
    right: In einen dichten Behälter, nicht in Bach oder Grundwasser
    wrong:
      - Auf eine Wiese am Ufer, wenn sie frisch gemäht ist
      - In den Regenwasserkanal, wenn er vorher stark verdünnt wird
    why: Silagesickersaft zehrt sehr viel Sauerstoff und kann ein Fischsterben auslösen. Er muss aufgefangen werden.
    source: § 32 Abs. 2, § 48 Abs. 2 und § 62 Abs. 1 WHG, Stand 19.08.2026
  - id: 58
    text: Wer kann einen Schwarzfischer bei der Polizei anzeigen?
    right: Jeder, also auch ein Gastangler
    wrong:
      - Allein der geschädigte Pächter
      - Allein die zuständige Fischereibehörde
    why: Für eine Strafanzeige braucht man weder ein Amt noch eine Vollmacht. Die Befugnisse eines Aufsehers hat ein Gastangler deshalb aber nicht.
    source: § 158 Abs. 1 StPO, Stand 19.08.2026
  - id: 59
    text: Ein Angler wird wegen einer Straftat verurteilt, der Fischwilderei, obwohl er einen gültigen Erlaubnisschein hatte. Was kann er getan haben?
    right: Bewusst mehr Fische mitgenommen als erlaubt
    wrong:
      - Den Schein versehentlich im Auto gelassen
      - Seine Fangliste zu spät zurückgegeben
    why: Jenseits des Fanglimits fehlt die Erlaubnis. Im offenen Gewässer ist das Wilderei, im geschlossenen Teich Diebstahl.
    source: §§ 242, 293 und 294 StGB, Stand 19.08.2026
  - id: 60
    text: Ein Tier untergräbt den Damm eines Teichs. Welche Art ist nicht besonders geschützt, sodass Befugte ihr Fallen stellen dürfen?
    right: Der Bisam
    wrong:
      - Der Fischotter
      - Der Biber
    why: Der aus Nordamerika stammende Nager untergräbt Dämme und darf zu deren Schutz mit Fallen bekämpft werden. Der Erlaubnisschein berechtigt dazu nicht.
    source: § 4 Abs. 2 und Anlage 1 BArtSchV, Stand 19.08.2026
  - id: 61
    text: Bis zu welcher Klingenlänge darf man ein feststehendes Messer auch ohne besonderen Grund am Wasser bei sich tragen?
    right: Bis 12 cm
    wrong:
      - Bis 15 cm
      - Bis 20 cm
    why: Längere Klingen und Einhandmesser setzen ein berechtigtes Interesse voraus. Fallmesser und die meisten Springmesser sind ganz verboten.
    source: § 42a und Anlage 2 WaffG, Stand 19.08.2026
  - id: 62
    text: Was verbietet das Bundesnaturschutzgesetz gegenüber allen wild lebenden Tieren am Wasser, auch gegenüber Fischfressern?
    right: Sie mutwillig zu stören oder zu verscheuchen
    wrong:
      - Sich ihnen auf weniger als 50 m zu nähern
      - Sie ohne Genehmigung bei Nacht zu filmen
    why: Der allgemeine Artenschutz gilt für jedes Wildtier, ob selten oder häufig. Auch Fang und Tötung brauchen einen vernünftigen Grund.
    source: § 39 Abs. 1 Nr. 1 BNatSchG, Stand 19.08.2026
  - id: 63
    text: Ein Angler tötet einen Hecht allein, um den Kopf als Trophäe aufzuhängen. Was fehlt ihm dafür?
    right: Ein vernünftiger Grund
    wrong:
      - Eine Genehmigung des Vereins
      - Ein Herkunftsnachweis
    why: Ernährung und Hege können den Tod eines Fisches rechtfertigen. Ein Schaustück für die Wand kann es nicht.
    source: §§ 1, 17 TierSchG, Stand 19.08.2026; amtlicher Fragenkatalog Brandenburg, Stand 01.01.2010
  - id: 64
    text: Ihr Angelgewässer wird Teil eines Landschaftsschutzgebiets. Womit müssen Sie rechnen?
    right: Angeln bleibt meist erlaubt, eventuell mit Auflagen
    wrong:
      - Angeln ist dort künftig kraft Gesetzes ausgeschlossen
      - Angeln ist dort künftig ohne Erlaubnisschein frei
    why: Verboten ist dort, was den Charakter des Gebiets verändert oder dem Schutzzweck zuwiderläuft. Näheres steht in der Verordnung für das Gebiet.
    source: § 26 Abs. 2 BNatSchG, Stand 19.08.2026
  - id: 65
    text: Warum ist eine private Haftpflichtversicherung für Angler sinnvoll?
    right: Angler haften selbst für Schäden, die sie anrichten
    wrong:
      - Angler haften für alle Schäden an ihrem Gewässer
      - Angler bekommen damit ihre Bußgelder erstattet
    why: Wer fahrlässig fremdes Eigentum verletzt, schuldet Ersatz. Der Erlaubnisschein verlagert diese Haftung auf niemanden.
    source: § 823 Abs. 1 BGB, Stand 19.08.2026
  - id: 66
    text: Ein Angler nimmt im Urlaub in einem anderen Bundesland einen Hecht mit und bekommt ein Bußgeld. Was hätte er nachlesen müssen?
    right: Die dortigen Schonzeiten, Maße, Grenzen und Auflagen
    wrong:
      - Die neuesten Schonzeiten und Maße seines Heimatlands
      - Die Empfehlungen seines Verbands zu Maßen und Schonzeiten
    why: Mindestmaße und Schonzeiten sind von Land zu Land verschieden. Es gilt das Recht des Landes, in dem das Gewässer liegt, ergänzt um die Bedingungen des Berechtigten. Sich kundig zu machen, ist Sache des Anglers.
    source: Art. 70 Abs. 1 GG, Stand 19.08.2026; amtliche Fragenkataloge Brandenburg (2010) und Thüringen (2020 oder früher)
  - id: 67
    text: Über welche EU-Vorgaben wirken Ziele für Gewässergüte und Naturschutz bis in die Angelfischerei hinein?
    right: Wasserrahmenrichtlinie und FFH-Richtlinie
    wrong:
      - Sportbootrichtlinie und Maschinenrichtlinie
      - Trinkwasserrichtlinie und Verpackungsrichtlinie
    why: Die eine verlangt einen guten Zustand der Gewässer, die andere schützt Arten und Lebensräume. Beides kann Besatz und Angeln beeinflussen.
    source: § 27 WHG, § 31 BNatSchG, Stand 19.08.2026; amtlicher Fragenkatalog Thüringen, Stand 2020 oder früher
