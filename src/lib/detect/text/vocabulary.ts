/**
 * What a caption says about the value that follows it, in English, German, French, Spanish,
 * Italian, Portuguese, Dutch, Polish, Swedish, Turkish, Malay, Chinese and Japanese. Accents, spaces and punctuation do not
 * count, and "number", "no" or "#" may follow any caption.
 */
export const CAPTIONS = {
  name: `
    name, names, full name, first name, last name, middle name, given name, given names,
    family name, surname, forename, forenames, maiden name, name on card, name on account,
    name of passenger, cardholder, card holder, account holder, holder, passenger, passengers,
    traveller, traveler, guest, guests, lead guest, patient, customer, client, member, student,
    employee, applicant, tenant, landlord, owner, driver, host, hosted by, recipient, sender,
    payee, payer, beneficiary, insured, policyholder, attendee, author, contact, contact person, emergency contact, next of kin, spouse, parent,
    guardian, doctor, physician, prescriber, cashier, courier, served by, attn, attention,
    paid to, pay to, transfer to, transfer from, sent to, received from, issued to,
    by, prepared for, supervisor, manager, salesperson, waiter, server, operator, assignee, assigned to, organiser, organizer,
    vorname, vornamen, nachname, familienname, geburtsname, kontoinhaber, karteninhaber,
    inhaber, empfanger, absender, kunde, fahrgast, fluggast, reisender, gast, ansprechpartner,
    nom, noms, prenom, prenoms, nom complet, titulaire, passager, voyageur, destinataire,
    expediteur, beneficiaire, nombre, nombres, nombre completo, apellido, apellidos, titular,
    pasajero, huesped, cliente, paciente, destinatario, remitente, beneficiario, nome,
    nome completo, cognome, intestatario, titolare, passeggero, ospite, mittente, sobrenome,
    apelido, passageiro, remetente, naam, voornaam, voornamen, achternaam, ontvanger, afzender,
    imie, imiona, nazwisko, odbiorca, nadawca, namn, fornamn, efternamn, mottagare, navn,
    adi, soyadi, ad soyad, alici, nama, penerima, 姓名, 名字, 氏名, 名前, 宛名, 收件人, 收货人, 收貨人,
    寄件人, 联系人, 聯絡人, 乘客, 旅客, 乘车人, 患者, 户名, 戶名, 持卡人, 收款人, 付款人, 名義, 我叫, 我是`,
  signature: `
    signature, signatures, signed, signed by, sign here, unterschrift, firma, assinatura,
    handtekening, podpis, imza, tandatangan, 签名, 簽名, 签字, 署名`,
  /** A name, an address, or the one above the other. */
  party: `
    to, from, cc, bcc, ship to, ship from, shipping to, bill to, billed to, sold to, deliver to,
    delivered to, delivering to, send to, invoice to, return to, an, von, de, para, aan, van`,
  username: `
    username, user name, user id, user, login, handle, benutzername, benutzer, identifiant,
    utilisateur, usuario, nome utente, utente, gebruikersnaam, 用户名, 微信号`,
  address: `
    address, addr, address line 1, address line 2, street, home, residence, lives at, live at,
    pickup, pick up, drop off, city, town, suburb, adresse, anschrift, strasse,
    wohnort, lieferadresse, rechnungsadresse, domicile, ville, adresse de livraison,
    adresse de facturation, direccion, direccion de envio, domicilio, ciudad, indirizzo,
    residenza, citta, endereco, morada, cidade, adres, woonplaats, adress, alamat, 地址, 住址, 住所,
    收货地址, 收件地址, 家庭住址, 现住所, 現住所, 本籍`,
  birthPlace: `place of birth, birthplace, geburtsort, lieu de naissance, lugar de nacimiento, 出生地`,
  postcode: `
    postcode, postal code, zip, zip code, eircode, plz, postleitzahl, code postal,
    codigo postal, cap, cep, kod pocztowy, postnummer, poskod, 邮编, 郵便番号, 邮政编码`,
  email: `email, email address, mail, courriel, correo, correo electronico, epost, 邮箱, 电子邮件, 電子郵件`,
  phone: `
    phone, telephone, tel, ph, mobile, mob, cell, cellphone, fax, landline, whatsapp, call,
    call me, call me on, call me at, ring me on, text me, text me on, text me at, my number, new number,
    contact number, h/p, hp, hotline, pager, beeper, telecopier, facsimile, telefon, telefonnummer, handy, mobil, rufnummer, portable, telefono, movil,
    celular, cellulare, telefone, telemovel, telefoon, telefoonnummer, mobiel,
    电话, 電話, 电話, 手机, 手機, 携帯, 联系电话, 聯絡電話`,
  card: `
    card, credit card, debit card, kartennummer, kreditkarte, carte, tarjeta, carta, cartao,
    kaartnummer, numer karty, kortnummer, 卡号, 卡號, 银行卡`,
  password: `
    password, passwd, pwd, pw, pass, passphrase, passkey, secret, key, api key, token, bearer,
    wpa, wpa2, wpa key, wifi, wifi key, network key, psk, security answer, recovery code, recovery codes, backup code, backup codes,
    passwort, kennwort, schlussel, wlan schlussel, netzwerkschlussel, mot de passe, mdp, cle,
    contrasena, clave, senha, palavra passe, chiave, wachtwoord, haslo, losenord, sifre,
    kata laluan, 密码, 密碼`,
  phrase: `recovery phrase, seed phrase, secret phrase, backup phrase, mnemonic`,
  code: `
    pin, pin code, puk, cvv, cvv2, cvc, cvc2, csc, security code, passcode, code, otp, tan,
    combination, lockbox, keypad, key safe, geheimzahl, prufnummer, sicherheitscode,
    bestatigungscode, zugangscode, turcode, cryptogramme, digicode, code de verification,
    code de securite, code secret, codigo, codigo de seguridad, codigo de verificacion,
    codigo de verificacao, codice, codice di sicurezza, codice di verifica, pincode,
    verificatiecode, kod, 验证码, 驗證碼, 取件码, 暗証番号`,
  account: `
    account, acct, a/c, iban, sort code, routing, aba, bsb, transit, konto, kontonummer, compte,
    cuenta, conto, conta, rekening, rekeningnummer, 账号, 帳號, 账户, 口座`,
  passport: `passport, passnummer, passeport, pasaporte, passaporto, passaporte, 护照, 護照, 旅券`,
  serial: `serial, s/n, sn, imei, imei1, imei2, meid, iccid, eid, udid, seriennummer, numero de serie, 序列号`,
  ipAddress: `ip, ip address, ipv4, ipv6`,
  identifier: `
    ssn, social security,
    national insurance, ni, nino, nhs, medicare, sin, tfn, tin, ein, utr, tax id, tax file,
    tax reference, licence, license, lic, dl, dln, id, identity card, document, personal,
    membership, customer reference, staff, subscriber, policy, mrn, medical record, aadhaar, pan,
    frequent flyer, loyalty, vin, chassis, registration, reg, plate, vehicle, meeting id,
    kundennummer, steuer id, steuernummer, ausweisnummer,
    versichertennummer, versicherungsnummer, personalnummer, kennzeichen, numero client,
    securite sociale, numero fiscal, permis, immatriculation, dni, nie, nif,
    matricula, documento, codice fiscale, patente, targa,
    cpf, rg, bsn, klantnummer, kenteken, pesel,
    personnummer, nric, kimlik, 身份证, 身分證, 证件, 證件, 公民身份, 会员, 会員, 车牌`,
  birthDate: `
    date of birth, birth date, dob, born, birthday, geburtsdatum, geburtstag, date de naissance, ne le, nee le,
    fecha de nacimiento, data di nascita, data de nascimento, geboortedatum, data urodzenia,
    出生日期, 出生, 生日, 生年月日`,
  expiryDate: `expiry, expiry date, date of expiry, expiration date, exp, valid thru, good thru, 有效期`,
  tracking: `tracking, trk, waybill, awb, consignment, sendungsnummer, 运单, 運單, 快递单, 伝票`,
  booking: `
    booking, booking ref, booking reference, booking code, booking id, reservation,
    reservation code, reservation id, confirmation, confirmation code, conf, reference, ref,
    reference code, pnr, locator, record locator, itinerary, trip id, ticket, ticket id, etkt,
    eticket, voucher, order, order id, buchung, buchungsnummer, buchungscode,
    buchungsreferenz, reservierung, reservierungsnummer, auftragsnummer, bestellnummer,
    dossier, code de reservation, commande, billet, reserva, localizador,
    codigo de reserva, referencia, pedido, prenotazione, codice prenotazione,
    codice di prenotazione, biglietto, ordine, boeking, boekingsnummer, boekingscode,
    reserveringsnummer, rezerwacji, bokningsnummer, 订单, 訂單, 注文, 予約, 预订`,
  /** Their values only look sensitive. */
  harmless: `
    item, item code, item id, product, product code, product id, product name, article, sku,
    isbn, ean, upc, gtin, barcode, model, part, batch, lot, version, build, commit,
    invoice, total, subtotal, amount, balance, price, promo code, discount code, coupon code,
    error code, status code, exit code, area code, country code, dress code, tax code,
    file name, network name, device name, company name, hotel name, event name, app name,
    mac address, web address, boarding pass, day pass, flight, gate, exit, platform, seat, slip, receipt, date, time,
    artikel, artikelnummer, rechnungsnummer, betrag, facture, factura, fattura`,
} as const

export type CaptionKind = keyof typeof CAPTIONS
