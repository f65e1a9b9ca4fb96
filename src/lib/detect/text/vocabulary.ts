/**
 * What a label says about the value that follows it, in English, German, French, Spanish,
 * Italian, Portuguese, Dutch, Polish and Swedish. Accents, spaces and punctuation do not
 * count, and "number", "no" or "#" may follow any label.
 */
export const CAPTIONS = {
  name: `
    name, names, full name, first name, last name, middle name, given name, given names,
    family name, surname, forename, forenames, maiden name, name on card, name on account,
    name of passenger, cardholder, card holder, account holder, holder, passenger, passengers,
    traveller, traveler, guest, guests, lead guest, patient, customer, client, member, student,
    employee, applicant, tenant, landlord, owner, driver, host, hosted by, recipient, sender,
    payee, payer, beneficiary, insured, policyholder, attendee, author, signed, signed by,
    signature, contact, contact person, emergency contact, next of kin, spouse, parent,
    guardian, doctor, physician, prescriber, cashier, courier, served by, attn, attention, c/o,
    paid to, pay to, transfer to, transfer from, sent to, received from, issued to,
    booked by, prepared for, prepared by, assignee, assigned to, organiser, organizer,
    vorname, vornamen, nachname, familienname, geburtsname, kontoinhaber, karteninhaber,
    inhaber, empfanger, absender, kunde, fahrgast, fluggast, reisender, gast, ansprechpartner,
    nom, noms, prenom, prenoms, nom complet, titulaire, passager, voyageur, destinataire,
    expediteur, beneficiaire, nombre, nombres, nombre completo, apellido, apellidos, titular,
    pasajero, huesped, cliente, paciente, destinatario, remitente, beneficiario, nome,
    nome completo, cognome, intestatario, titolare, passeggero, ospite, mittente, sobrenome,
    apelido, passageiro, remetente, naam, voornaam, voornamen, achternaam, ontvanger, afzender,
    imie, imiona, nazwisko, odbiorca, nadawca, namn, fornamn, efternamn, mottagare, navn`,
  /** A name, an address, or the one above the other. */
  party: `
    to, from, cc, bcc, ship to, ship from, shipping to, bill to, billed to, sold to, deliver to,
    delivered to, delivering to, send to, invoice to, return to, an, von, de, para, aan, van`,
  username: `
    username, user name, user id, user, login, handle, benutzername, benutzer, identifiant,
    utilisateur, usuario, nome utente, utente, gebruikersnaam`,
  address: `
    address, addr, address line 1, address line 2, street, home, residence, lives at, live at,
    pickup, pick up, drop off, city, town, suburb, place of birth, adresse, anschrift, strasse,
    wohnort, lieferadresse, rechnungsadresse, geburtsort, domicile, ville, adresse de livraison,
    adresse de facturation, direccion, direccion de envio, domicilio, ciudad, indirizzo,
    residenza, citta, endereco, morada, cidade, adres, woonplaats, adress`,
  postcode: `
    postcode, postal code, zip, zip code, eircode, plz, postleitzahl, code postal,
    codigo postal, cap, cep, kod pocztowy, postnummer`,
  email: `email, email address, mail, courriel, correo, correo electronico, epost`,
  phone: `
    phone, telephone, tel, ph, mobile, mob, cell, cellphone, fax, landline, whatsapp, call,
    call me, call me on, call me at, text me, text me on, text me at, my number, new number,
    contact number, telefon, telefonnummer, handy, mobil, rufnummer, portable, telefono, movil,
    celular, cellulare, telefone, telemovel, telefoon, telefoonnummer, mobiel`,
  card: `
    card, credit card, debit card, kartennummer, kreditkarte, carte, tarjeta, carta, cartao,
    kaartnummer, numer karty, kortnummer`,
  password: `
    password, passwd, pwd, pw, pass, passphrase, passkey, secret, key, api key, token, bearer,
    wpa, wpa2, psk, security answer, recovery code, recovery codes, backup code, backup codes,
    passwort, kennwort, schlussel, wlan schlussel, netzwerkschlussel, mot de passe, mdp, cle,
    contrasena, clave, senha, palavra passe, chiave, wachtwoord, haslo, losenord`,
  phrase: `recovery phrase, seed phrase, secret phrase, backup phrase, mnemonic`,
  code: `
    pin, pin code, puk, cvv, cvv2, cvc, cvc2, csc, security code, passcode, code, otp, tan,
    combination, lockbox, keypad, key safe, geheimzahl, prufnummer, sicherheitscode,
    bestatigungscode, zugangscode, turcode, cryptogramme, digicode, code de verification,
    code de securite, code secret, codigo, codigo de seguridad, codigo de verificacion,
    codigo de verificacao, codice, codice di sicurezza, codice di verifica, pincode,
    verificatiecode, kod`,
  identifier: `
    account, acct, a/c, iban, sort code, routing, aba, bsb, transit, ssn, social security,
    national insurance, ni, nino, nhs, medicare, sin, tfn, tin, ein, utr, tax id, tax file,
    tax reference, passport, licence, license, dl, dln, id, identity card, document, personal,
    membership, customer reference, staff, subscriber, policy, mrn, medical record, aadhaar, pan,
    frequent flyer, loyalty, vin, chassis, registration, reg, plate, vehicle, imei, meeting id,
    konto, kontonummer, kundennummer, steuer id, steuernummer, ausweisnummer, passnummer,
    versichertennummer, versicherungsnummer, personalnummer, kennzeichen, compte, numero client,
    securite sociale, numero fiscal, passeport, permis, immatriculation, cuenta, dni, nie, nif,
    pasaporte, matricula, documento, conto, codice fiscale, passaporto, patente, targa, conta,
    cpf, rg, passaporte, rekening, rekeningnummer, bsn, klantnummer, kenteken, pesel,
    personnummer`,
  date: `
    date of birth, birth date, dob, born, birthday, expiry, expiry date, expiration date, exp,
    valid thru, good thru, geburtsdatum, geburtstag, date de naissance, ne le, nee le,
    fecha de nacimiento, data di nascita, data de nascimento, geboortedatum, data urodzenia`,
  booking: `
    booking, booking ref, booking reference, booking code, booking id, reservation,
    reservation code, reservation id, confirmation, confirmation code, conf, reference, ref,
    reference code, pnr, locator, record locator, itinerary, trip id, ticket, ticket id, etkt,
    eticket, voucher, order, order id, tracking, buchung, buchungsnummer, buchungscode,
    buchungsreferenz, reservierung, reservierungsnummer, auftragsnummer, bestellnummer,
    sendungsnummer, dossier, code de reservation, commande, billet, reserva, localizador,
    codigo de reserva, referencia, pedido, prenotazione, codice prenotazione,
    codice di prenotazione, biglietto, ordine, boeking, boekingsnummer, boekingscode,
    reserveringsnummer, rezerwacji, bokningsnummer`,
  /** Their values only look sensitive. */
  harmless: `
    item, item code, item id, product, product code, product id, product name, article, sku,
    isbn, ean, upc, gtin, barcode, model, part, batch, lot, serial, version, build, commit,
    invoice, total, subtotal, amount, balance, price, promo code, discount code, coupon code,
    error code, status code, exit code, area code, country code, dress code, tax code,
    file name, network name, device name, company name, hotel name, event name, app name,
    ip address, web address, boarding pass, day pass, flight, gate, seat, date, time,
    artikel, artikelnummer, rechnungsnummer, betrag, facture, factura, fattura`,
} as const

export type CaptionKind = keyof typeof CAPTIONS
