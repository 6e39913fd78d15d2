-- A card purchase or refund is recorded in the merchant's currency, which may be any of ISO 4217's.
-- Adding to the type, where a new one would do, spares rewriting every transaction.
DO $$
DECLARE code text;
BEGIN
  FOREACH code IN ARRAY
    '{AFN,ALL,AMD,ANG,AOA,ARS,AWG,AZN,BAM,BBD,BDT,BHD,BIF,BMD,BND,BOB,BOV,BRL,BSD,BTN,BWP,
      BYN,BZD,CDF,CHE,CHW,CLF,CLP,CNY,COP,COU,CRC,CUC,CUP,CVE,DJF,DOP,DZD,EGP,ERN,ETB,FJD,
      FKP,GEL,GHS,GIP,GMD,GNF,GTQ,GYD,HNL,HTG,IDR,INR,IQD,IRR,ISK,JMD,JOD,KES,KGS,KHR,KMF,
      KPW,KRW,KWD,KYD,KZT,LAK,LBP,LKR,LRD,LSL,LYD,MAD,MDL,MGA,MKD,MMK,MNT,MOP,MRU,MUR,MVR,
      MWK,MXV,MYR,MZN,NAD,NGN,NIO,NPR,OMR,PAB,PEN,PGK,PHP,PKR,PYG,RSD,RUB,RWF,SBD,SCR,SDG,
      SHP,SLE,SOS,SRD,SSP,STN,SVC,SYP,SZL,TJS,TMT,TND,TOP,TTD,TWD,TZS,UAH,UGX,USN,UYI,UYU,
      UYW,UZS,VED,VES,VND,VUV,WST,XAF,XCD,XCG,XOF,XPF,YER,ZMW,ZWG}'::text[]
  LOOP
    EXECUTE format('ALTER TYPE currency ADD VALUE %L', code);
  END LOOP;
END $$;

-- The 26 come first in the type, and end with ZAR.
ALTER TABLE entries ADD CONSTRAINT money_is_held_in_the_26 CHECK (currency <= 'ZAR') NOT VALID;

CREATE OR REPLACE FUNCTION major_units(amount_minor bigint, currency currency) RETURNS numeric
  LANGUAGE sql IMMUTABLE STRICT
  RETURN amount_minor * CASE
    WHEN currency::text = ANY ('{BIF,CLP,DJF,GNF,HUF,ISK,JPY,KMF,KRW,PYG,RWF,UGX,UYI,VND,VUV,XAF,XOF,XPF}') THEN 1
    WHEN currency::text = ANY ('{BHD,IQD,JOD,KWD,LYD,OMR,TND}') THEN 0.001
    WHEN currency::text = ANY ('{CLF,UYW}') THEN 0.0001
    ELSE 0.01
  END;
