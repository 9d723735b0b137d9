import { meaningsByWord } from './wordList.js';

/** What each word of a column's label is about. German compounds are split into these. */
export const HEADER_CONCEPTS = meaningsByWord({
  filler: `of the s and or for at on in to with per de del della dei di da do dos das du des la le
    el los las les l d e y en et o ou und oder der den am im a al fur info information informations details
    detail local preferred full complete completo complet lead main primary principal voller
    vollstandiger principale
    group grupo gruppo groupe gruppe list liste lista listado sheet tabelle feuil hoja
    foglio folha planilha feira`,
  name: 'name names namen nom noms nombre nombres nome nomi nomes nominativo nominativi who',
  first: 'first given primeiro proprio',
  last: 'last family famille familien letzter dernier ultimo',
  forename: 'forename vorname vornamen prenom prenoms',
  surname: 'surname nachname zuname apellido apellidos cognome cognom cognoms apelido sobrenome',
  guest: `guest customer client traveler traveller passenger participant holder leader booker attendee
    gast kunde reisender passagier fahrgast anmelder voyageur passager titulaire cliente pasajero
    viajero huesped titular participante ospite passeggero viaggiatore partecipante intestatario
    referente capogruppo hospede passageiro viajante`,
  people: `pax paxs party people person persons pers ppl guests clients customers travelers travellers
    passengers participants attendees seats tickets heads headcount size qty quantity quantities count
    units personen gaste teilnehmer reisende passagiere anzahl anz platze tn personnes voyageurs
    passagers places effectif quantite qte nb nbr nbre personas persones pasajeros viajeros huespedes
    clientes participantes plazas cantidad cant persone ospiti passeggeri viaggiatori partecipanti
    posti quantita qta pessoas hospedes passageiros viajantes lugares quantidade qtd qtde`,
  adults: `adult adults ad adl adt adu ads senior seniors student students erwachsene erwachsener erw
    senioren studenten adulte adultes etudiants adulto adultos estudiantes jubilados adulti studenti
    seniores estudantes youth youths teen teens`,
  children: `child children ch chd chld kid kids junior juniors infant infants
    inf baby babies toddler toddlers kind kinder ki kleinkind kleinkinder babys jugendliche enfant
    enfants enf bebe bebes ados nino ninos nina ninas nin nens menores infantes bambino bambini bamb
    bimbi ragazzi neonato neonati ridotti crianca criancas cri jovens ni bb`,
  ofWhich: 'which davon dont cuales cui quais',
  total: 'total totale tot gesamt insgesamt',
  phone: `phone telephone tel tlf tfno telf tlfno ph mobile mob cell whatsapp sms gsm telefon handy
    mobil rufnummer natel portable telefono movil celular cellulare telefone telemovel tlm fone`,
  contact: 'contact kontakt contacto contatto contato recapito',
  email: 'email mail correo courriel',
  pickup: `pickup pick up pu collection collect boarding abhol abholung zustieg einstieg ramassage
    prise charge recogida recollida prelievo ritiro raccolta carico recolha embarque busca rec`,
  meeting: 'meeting treff rendez vous rdv encuentro trobada ritrovo incontro encontro',
  dropoff: 'drop dropoff destination ziel destino destinazione',
  return: 'return ruck retour regreso vuelta ritorno rientro regresso volta',
  end: 'end until ende bis fin hasta fine fim',
  vehicle: `vehicle driver fahrzeug fahrer vehicule chauffeur vehiculo conductor veicolo autista
    veiculo viatura motorista`,
  stays: 'stays waits bleibt wartet reste attend queda espera resta attende fica',
  days: 'days tage jours dias giorni',
  arrival: 'arrival ankunft anreise arrivee llegada arrivo chegada',
  airport: 'airport flughafen aeroport aeropuerto aeroporto',
  flight: 'flight flug abflug vol vuelo volo voo',
  luggage: `luggage baggage bag bags suitcases skis booster boosters gepack koffer sitz sitze bagages
    valises siege sieges equipaje maletas silla sillas sillita sillitas bagagli valigie seggiolino
    seggiolini bagagem malas cadeira cadeiras cadeirinha cadeirinhas`,
  latitude: 'lat latitude breitengrad latitud latitudine',
  longitude: 'lng lon long longitude langengrad longitud longitudine',
  coordinates: 'coordinates coords gps koordinaten coordenadas coordinate',
  subject: 'subject betreff objet asunto oggetto assunto',
  hotel: `hotel hotels accommodation accomodation lodging property staying unterkunft
    hebergement logement alojamiento hospedaje establecimiento allotjament albergo alloggio struttura
    alojamento hospedagem pousada`,
  place: `location resort place point stop spot where from ort punkt stelle haltestelle lieu arret lugar punto
    parada luogo fermata ponto paragem`,
  address: 'address adresse anschrift direccion indirizzo morada endereco',
  date: 'date day datum tag termin jour fecha dia data giorno when',
  time: 'time hour zeit uhrzeit heure horaire hora horario ora orario',
  start: `start starts departure session availability slot abfahrt beginn depart debut salida inicio
    partenza inizio partida saida`,
  travel: 'travel reise voyage viaje viaggio viagem',
  tour: `tour product activity experience excursion trip item service event produkt ausflug leistung
    aktivitat fahrt produit activite prestation circuit sortie visite producto actividad servicio
    experiencia visita gita escursione prodotto attivita servizio passeio excursao produto atividade
    servico veranstaltung transfer traslado offer`,
  title: 'title titel titre titulo titolo',
  booking: `booking bookings bkg reservation res order confirmation conf voucher ticket buchung buchungen
    reservierung auftrag bestell vorgang resa commande dossier bon billet reserva reservas pedido bono
    expediente confirmacion prenotazione prenotazioni pren ordine pratica conferma itinerary`,
  reference: 'reference ref locator pnr referenz referencia localizador loc riferimento rif',
  number: 'number no nr n num id code nummer numero codigo cod codice',
  lang: 'language languages lang locale sprache langue idioma lengua llengua lingua',
  agency: `agency agent affiliate reseller seller partner operator agentur reiseburo veranstalter
    vermittler agence partenaire revendeur operateur agencia agente ttoo operador touroperador
    turoperador agenzia operatore rivenditore parceiro revendedor apporteur`,
  channel: 'channel source platform ota kanal quelle canal fuente canale fonte',
  status: 'status state statut etat estado estat situacion stato situacao confirmed',
  cancelled: `cancelled canceled cancel cancellation storniert storno annule annulee annulation anulado
    anulada cancelado cancelada annullato annullata cancellato cancellata`,
  room: 'room rm zimmer zi chambre chb habitacion hab camera stanza quarto',
  note: `note notes comment comments remark remarks special requirements requests additional
    instructions bemerkung bemerkungen anmerkung anmerkungen hinweis hinweise notiz notizen kommentar
    remarque remarques commentaire commentaires observations observaciones obs nota notas comentarios
    osservazioni commenti observacoes observacao`,
  other: 'ext external supplier second secondary alternative alt other home extern externe externa',
  created: `created creation booked purchase purchased sale sold updated modified exported export printed
    generated issued gebucht erstellt kauf exportiert gedruckt stand achat vente cree reserve exporte
    imprime compra venta creacion creado reservado revision exportado impreso acquisto vendita
    creazione prenotato aggiornato stampato venda criacao criado atualizado sent wrote gesendet
    envoye enviado inviato`,
  unrelated: `price amount paid due payment currency cost net gross balance fee rate commission tax policy
    preis betrag zahlung prix montant paiement tarif precio importe pago prezzo importo pagamento preco
    valor eur usd gbp birth dob age ages geburt alter naissance nacimiento edad edades nascita eta
    nascimento idade passport check checkin checkout emergency notfall`,
  country: `country nationality land nationalitat pays nationalite pais nacionalidad paese
    nazionalita nacionalidade`,
  town: `town city village area zone region stadt ville commune localidad poblacion pueblo ciudad zona
    localita citta comune localidade cidade`,
  dialCode: 'prefix dial dialling vorwahl landesvorwahl indicatif prefijo prefisso indicativo ddi',
  via: 'via through uber tramite',
  guide: 'guide guia guida reiseleiter',
});

/** These fill out a longer label, but by themselves say where a ride starts or ends. */
export const WHOLE_LABELS = meaningsByWord({
  from: 'von de da desde origin origen origine origem',
  destination: 'to nach a vers para',
});
