title:
  en: Prompts and structured output
  es: Prompts y salida estructurada
topic: python
steps:
  - id: prompt-as-spec
    type: explain
    title:
      en: A prompt is a specification
      es: Un prompt es una especificación
    text:
      en: "A pipeline needs fields, not prose. State the task, the shape of the reply and what to return when a value is absent. Mark where the data begins and ends."
      es: "Un pipeline necesita campos, no prosa. Indica la tarea, la forma de la respuesta y qué devolver cuando falta un valor. Marca dónde empiezan y terminan los datos."
    language: text
    code: |
      Extract these fields as JSON:
      order_id: text, or null if absent
      reason: "late", "damaged" or "other"

      <email>
      Order A-771 arrived in pieces.
      </email>
    after:
      en: "You also set a limit on output tokens. On reaching it the model stops, even in mid-sentence, and the response's **stop reason** says so."
      es: "También fijas un límite de tokens de salida. Al alcanzarlo, el modelo se detiene, aunque sea a media frase, y el **motivo de parada** (stop reason) de la respuesta lo indica."
  - id: truncated-reply
    type: code
    language: python
    text:
      en: "This reply reached the output limit."
      es: "Esta respuesta alcanzó el límite de salida."
    prompt:
      en: What does the loader do with it?
      es: ¿Qué hace el código de carga con ella?
    code: |
      import json

      reply = '{"id": "A-771", "reason": "da'
      record = json.loads(reply)
      print(record.get("reason"))
    options:
      - error: JSONDecodeError
        correct: true
      - output: da
        note:
          en: "`json.loads` does not close an open string or brace for you."
          es: "`json.loads` no cierra por ti una cadena ni una llave abiertas."
      - output: None
        note:
          en: "The parser does not keep the complete fields and skip the rest; it rejects the whole text."
          es: "El parser no conserva los campos completos y omite el resto: rechaza todo el texto."
    explanation:
      en: "The output limit cuts the reply; it does not make the model more concise. Check the stop reason before parsing, so that you raise the limit instead of repeating the same call."
      es: "El límite de salida corta la respuesta; no hace que el modelo sea más conciso. Revisa el motivo de parada antes de parsear, para subir el límite en lugar de repetir la misma llamada."
  - id: shape-is-not-truth
    type: explain
    title:
      en: A schema fixes shape, not truth
      es: El esquema fija la forma, no la verdad
    text:
      en: "With **structured output**, you pass a JSON schema and the reply must match its fields and types, unless it is cut off or the model refuses. The model can still fill them with plausible, invented values: a **hallucination**. Check values against the source, and set failures aside for review."
      es: "Con la **salida estructurada** (structured output) pasas un esquema JSON, y la respuesta debe respetar sus campos y tipos, salvo que se corte o el modelo se niegue a responder. Aun así, el modelo puede llenarlos con valores creíbles pero inventados: una **alucinación**. Compara los valores con la fuente y aparta para revisión los que fallen."
    language: python
    code: |
      email = "My order never arrived."
      record = {"order_id": "A-1001"}
      order_id = record["order_id"]
      print(isinstance(order_id, str))
      print(order_id in email)
    output: |
      True
      False
    after:
      en: "`isinstance` tests a value's type. Between two strings, `in` tests whether the first appears anywhere in the second."
      es: "`isinstance` comprueba el tipo de un valor. Entre dos cadenas, `in` comprueba si la primera aparece en cualquier parte de la segunda."
  - id: invented-total
    type: code
    language: python
    prompt:
      en: What does this validator print?
      es: ¿Qué imprime este validador?
    code: |
      import json

      def validate_total(total):
          if not isinstance(total, int):
              return "invalid type"
          if total <= 0:
              return "invalid total"
          return "accepted " + str(total)

      invoice = "Chairs. Total to follow."
      record = json.loads('{"total": 250}')
      print(validate_total(record["total"]))
    options:
      - output: accepted 250
        correct: true
      - output: invalid total
        note:
          en: "The total is invented, but this test only asks whether it is above zero."
          es: "El total es inventado, pero esta condición solo revisa si es mayor que cero."
      - output: invalid type
        note:
          en: "A JSON number with no quotes or decimals becomes a Python `int`."
          es: "Un número JSON sin comillas ni decimales se convierte en un `int` de Python."
    explanation:
      en: "The invoice states no total, yet `250` is valid JSON of the right type and range. The code never reads `invoice`, so it cannot tell an extracted value from an invented one."
      es: "La factura no indica ningún total, pero `250` es JSON válido, del tipo y rango correctos. El código nunca lee `invoice`, así que no distingue un valor extraído de uno inventado."
  - id: validation-order
    type: order
    prompt:
      en: Take one reply from the model to the table.
      es: Lleva una respuesta del modelo a la tabla.
    lines:
      - { en: "Confirm the reply was not cut off", es: "Confirmar que la respuesta no se cortó" }
      - { en: "Parse the complete text as JSON", es: "Parsear el texto completo como JSON" }
      - { en: "Check the parsed fields' types", es: "Revisar los tipos de los campos" }
      - { en: "Find well-typed values in the source", es: "Buscar en la fuente los de tipo válido" }
      - { en: "Load the confirmed record", es: "Cargar el registro confirmado" }
    explanation:
      en: "Each check relies on the one before: only complete text parses, only parsed fields have types, and only a value of the expected type can be compared with the source."
      es: "Cada validación depende de la anterior: solo un texto completo se puede parsear, solo los campos parseados tienen tipo y solo un valor del tipo esperado se puede comparar con la fuente."
  - id: substring-check
    type: code
    language: python
    text:
      en: "The model dropped the last digit of an id. You try two checks against the source."
      es: "El modelo omitió el último dígito de un id. Pruebas dos validaciones contra la fuente."
    prompt:
      en: Does each check accept the wrong id?
      es: ¿Acepta cada validación el id incorrecto?
    code: |
      email = "Please cancel B-4172 today"
      order_id = "B-417"
      print(order_id in email)
      print(order_id in email.split(" "))
    options:
      - output: "True\nFalse"
        correct: true
      - output: "False\nFalse"
        note:
          en: "On a string, `in` looks for a substring, and `B-417` is the start of `B-4172`."
          es: "En una cadena, `in` busca una subcadena, y `B-417` es el inicio de `B-4172`."
      - output: "True\nTrue"
        note:
          en: "On a list, `in` compares whole items, and no word equals `B-417`."
          es: "En una lista, `in` compara elementos completos, y ninguna palabra es igual a `B-417`."
    explanation:
      en: "The substring test would let you cancel someone else's order. Match whole values, and when you can, confirm that the id exists in your own tables and belongs to the sender."
      es: "La prueba de subcadena te dejaría cancelar el pedido de otra persona. Compara valores completos y, si puedes, confirma que el id existe en tus tablas y pertenece al remitente."
  - id: required-due-date
    type: mcq
    text:
      en: "Your schema requires `due_date` to be a date. A fifth of the invoices state none, yet every extracted row has one."
      es: "Tu esquema exige que `due_date` sea una fecha. La quinta parte de las facturas no indica ninguna, pero todas las filas extraídas la tienen."
    prompt:
      en: Which change addresses the cause?
      es: ¿Qué cambio ataca la causa?
    options:
      - en: "Allow `null` and say when to use it"
        es: "Permitir `null` y decir cuándo usarlo"
        correct: true
      - en: "Add \"never guess\" to the prompt"
        es: "Añadir \"nunca adivines\" al prompt"
        note:
          en: "The schema still demands a date, so the model has no valid way to obey."
          es: "El esquema sigue exigiendo una fecha, así que el modelo no tiene una forma válida de obedecer."
      - en: "Retry the replies that fail the schema"
        es: "Reintentar lo que no cumpla el esquema"
        note:
          en: "None fail: an invented date is as well formed as a real one."
          es: "Nada falla: una fecha inventada tiene tan buen formato como una real."
    explanation:
      en: "A field that cannot be empty forces the model to write something. Give it a valid way to say \"absent\", and keep checking the dates that it does return."
      es: "Un campo que no puede quedar vacío obliga al modelo a escribir algo. Dale una forma válida de decir \"no aparece\" y sigue revisando las fechas que sí devuelva."
