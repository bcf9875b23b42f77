title:
  en: Batch inference and caching
  es: Inferencia batch y caché
topic: python
steps:
  - id: batch-api
    type: explain
    title:
      en: When nobody is waiting
      es: Cuando nadie está esperando
    text:
      en: "Running a model is called **inference**. For bulk work, providers offer a **batch API**: you submit many requests and collect the results within hours, usually at a discount. Results arrive in any order, and a finished batch can contain failed requests. Give each request your own id."
      es: "Ejecutar un modelo se llama **inferencia**. Para trabajo masivo, los proveedores ofrecen una **API batch**: envías muchas solicitudes y recoges los resultados en cuestión de horas, normalmente con descuento. Los resultados llegan en cualquier orden, y un batch terminado puede contener solicitudes fallidas. Dale tu propio id a cada solicitud."
    tables:
      batch_results: |
        custom_id | status  | label
        t3        | ok      | billing
        t1        | ok      | bug
        t2        | expired | NULL
  - id: match-by-position
    type: code
    language: python
    text:
      en: "Each result is a request id and its label. The request for `t1` failed."
      es: "Cada resultado es un id de solicitud y su etiqueta. La solicitud de `t1` falló."
    prompt:
      en: Which labels does this loader save?
      es: ¿Qué etiquetas guarda este código de carga?
    code: |
      ticket_ids = ["t1", "t2", "t3"]
      results = [("t3", "spam"),
                 ("t2", "bug")]
      pairs = zip(ticket_ids, results)
      for ticket_id, result in pairs:
          print(ticket_id, result[1])
    options:
      - output: "t1 spam\nt2 bug"
        correct: true
      - output: "t2 bug\nt3 spam"
        note:
          en: "That is the true pairing, but `zip` pairs by position and never reads the result's id."
          es: "Esa es la relación real, pero `zip` empareja por posición y nunca lee el id del resultado."
      - error: ValueError
        note:
          en: "Without `strict=True`, `zip` silently stops at the shorter list."
          es: "Sin `strict=True`, `zip` se detiene sin avisar al acabarse la lista más corta."
    explanation:
      en: "`t1` gets another ticket's label and `t3` gets none. Join results on the request id, then resubmit only the ids that have no valid result."
      es: "`t1` recibe la etiqueta de otro ticket y `t3` se queda sin ninguna. Haz el join por el id de la solicitud y reenvía solo los ids sin un resultado válido."
  - id: response-cache
    type: explain
    title:
      en: Pay for each answer once
      es: Paga cada respuesta una sola vez
    text:
      en: "A **response cache** stores each validated reply under a key, so duplicates and reruns cost nothing and give the same result. The key must cover everything that shapes the reply: the input, the prompt version, the model version and the settings."
      es: "Una **caché de respuestas** guarda cada respuesta validada bajo una clave, así que los duplicados y las reejecuciones no cuestan nada y dan el mismo resultado. La clave debe cubrir todo lo que influye en la respuesta: la entrada, la versión del prompt, la versión del modelo y los parámetros."
    language: python
    code: |
      key = ("model-a", "v1", "App crashes")
      cache = {key: "bug"}
      other = ("model-b", "v1", "App crashes")
      print(key in cache, other in cache)
    output: True False
  - id: key-without-version
    type: code
    language: python
    text:
      en: "Prompt `v2` adds a `fraud` label. Here `replies` stands in for the model."
      es: "El prompt `v2` añade la etiqueta `fraud`. Aquí `replies` hace las veces del modelo."
    prompt:
      en: What do the two calls return?
      es: ¿Qué devuelven las dos llamadas?
    code: |
      replies = {"v1": "other", "v2": "fraud"}
      cache = {}

      def get_label(text, version):
          key = ("model-a", text)
          if key not in cache:
              cache[key] = replies[version]
          return cache[key]

      print(get_label("Card stolen", "v1"))
      print(get_label("Card stolen", "v2"))
    options:
      - output: "other\nother"
        correct: true
      - output: "other\nfraud"
        note:
          en: "`version` is not in the key, so the second call is a hit and never reaches the model."
          es: "`version` no está en la clave, así que la segunda llamada sale de la caché y nunca llega al modelo."
      - output: "fraud\nfraud"
        note:
          en: "The first call runs with `v1`, and an existing entry is never overwritten."
          es: "La primera llamada usa `v1`, y una entrada existente nunca se sobrescribe."
    explanation:
      en: "The new prompt applies only to texts never seen before, so the table silently mixes two versions. A hash of the full request makes a safer key than a version that someone must remember to change."
      es: "El prompt nuevo solo se aplica a textos nunca vistos, así que la tabla mezcla dos versiones sin avisar. Un hash de la solicitud completa es una clave más segura que una versión que alguien debe acordarse de cambiar."
  - id: validate-before-caching
    type: order
    language: python
    text:
      en: "`validate_reply` raises an error on a bad reply."
      es: "`validate_reply` lanza un error si la respuesta es inválida."
    prompt:
      en: Call the model only on a miss, and never cache a bad reply.
      es: Llama al modelo solo si falta la clave y nunca guardes una respuesta inválida.
    hiddenSetup: |
      cache = {}
      model_replies = iter(["invalid", "bug", "spam"])
      def call_model(request):
          return next(model_replies)
      def validate_reply(reply):
          if reply == "invalid":
              raise ValueError(f"reply {reply!r} is not a label")
      source = """
    lines: |
      if key not in cache:
        reply = call_model(request)
        validate_reply(reply)
        cache[key] = reply
      print(cache[key])
    hiddenProbe: |
      """
      for attempt in range(3):
          try:
              exec(source, globals(), {"key": "t1", "request": "App crashes"})
          except ValueError:
              print("rejected")
    expectedOutput: "rejected\nbug\nbug"
    explanation:
      en: "If you store before validating, the first run fails but leaves the bad reply behind. Every retry is then a hit that serves it unchecked."
      es: "Si guardas antes de validar, la primera ejecución falla pero deja guardada la respuesta inválida. Después, cada reintento la encuentra en la caché y la entrega sin revisarla."
  - id: prefix-cache
    type: explain
    title:
      en: The provider caches prefixes
      es: El proveedor guarda prefijos en caché
    text:
      en: "**Prompt caching** is a different cache, on the provider's side. When a long prompt starts exactly like a recent one, that shared prefix is cheaper and faster to process. The match ends at the first difference, and some APIs need you to mark where the fixed part ends. The reply is still generated, and billed, on every call."
      es: "El **prompt caching** es otra caché, del lado del proveedor. Cuando un prompt largo empieza exactamente igual que uno reciente, procesar ese prefijo compartido es más barato y rápido. La coincidencia termina en la primera diferencia, y en algunas API debes marcar dónde acaba la parte fija. La respuesta se sigue generando, y cobrando, en cada llamada."
    language: python
    code: |
      first = ["rules", "t1", "examples"]
      second = ["rules", "t2", "examples"]
      for cached, part in zip(first, second):
          if cached != part:
              break
          print("reused:", part)
    output: "reused: rules"
  - id: arrange-the-prompt
    type: mcq
    text:
      en: "Each call sends a unique request id, then `6000` tokens of fixed rules, then one review. Prompt caching is on, yet it reports no cached tokens."
      es: "Cada llamada envía un id de solicitud único, luego `6000` tokens de reglas fijas y luego una reseña. El prompt caching está activo, pero no registra ningún token en caché."
    prompt:
      en: Which layout lets the rules be cached?
      es: ¿Qué orden permite que las reglas queden en caché?
    options:
      - en: "Rules, request id, review"
        es: "Reglas, id de solicitud, reseña"
        correct: true
      - en: "Request id, review, rules"
        es: "Id de solicitud, reseña, reglas"
        note:
          en: "A shared ending does not count; the match runs from the first token."
          es: "Un final compartido no cuenta; la coincidencia se mide desde el primer token."
      - en: "Review, rules, request id"
        es: "Reseña, reglas, id de solicitud"
        note:
          en: "The id is out of the way, but the review also changes on every call."
          es: "El id ya no estorba, pero la reseña también cambia en cada llamada."
    explanation:
      en: "Put what never changes first and what varies last. One changing value at the top, such as an id or a timestamp, makes everything after it a miss."
      es: "Pon primero lo que nunca cambia y al final lo que varía. Un solo valor cambiante al inicio, como un id o una marca de tiempo, deja fuera de la caché todo lo que sigue."
