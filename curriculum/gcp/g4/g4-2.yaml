title:
  en: Catalog, authorized views, perimeters
  es: Catálogo, vistas autorizadas, perímetros
topic: cloud
steps:
  - id: catalog-and-policy-tags
    type: explain
    title: { en: "Describing is not protecting", es: "Describir no es proteger" }
    text:
      en: "**Knowledge Catalog** (formerly Dataplex Universal Catalog) records what data exists, its owners and its lineage. A note there saying \"sensitive\" blocks nobody. An enforced **policy tag** on a BigQuery column does: without the **Fine-Grained Reader** role on that tag, or **Masked Reader** on a masking rule, any query that uses the column fails."
      es: "**Knowledge Catalog** (antes Dataplex Universal Catalog) registra qué datos existen, sus dueños y su linaje. Anotar ahí \"sensible\" no bloquea a nadie. Una **etiqueta de política** (policy tag) activa en una columna de BigQuery sí: sin el rol **Fine-Grained Reader** sobre ella, o **Masked Reader** sobre una regla de enmascaramiento, falla toda consulta que use la columna."
    tables:
      patients_schema: |
        column    | policy_tag
        id        | NULL
        city      | NULL
        diagnosis | medical
    after:
      en: "Google now recommends **data governance tags**, launched in preview, over policy tags."
      es: "Google ya recomienda sus sucesoras, las **etiquetas de gobierno de datos** (data governance tags), lanzadas en versión preliminar."
  - id: tagged-column
    type: mcq
    language: sql
    text:
      en: "An analyst can query `patients` but has no role on the policy tag of `diagnosis`. No masking rule exists."
      es: "Una analista puede consultar `patients`, pero no tiene ningún rol sobre la etiqueta de `diagnosis`. No hay reglas de enmascaramiento."
    prompt: { en: "Which query succeeds?", es: "¿Qué consulta funciona?" }
    options:
      - code: |
          SELECT id, city FROM patients
          WHERE city = 'Cali'
        correct: true
      - code: |
          SELECT id FROM patients
          WHERE diagnosis = 'flu'
        note:
          en: "Filtering reads the column, and the ids would reveal its values."
          es: "Filtrar lee la columna, y los ids revelarían sus valores."
      - code: |
          SELECT * FROM patients
          WHERE city = 'Cali'
        note:
          en: "`*` includes the tagged column; BigQuery does not leave it out for you."
          es: "`*` incluye la columna etiquetada; BigQuery no la omite por ti."
    explanation:
      en: "Access is checked for every column that a query uses, in any clause. Before tagging a column, find the jobs that run `SELECT *` on its table."
      es: "El acceso se revisa en cada columna que usa la consulta, en cualquier cláusula. Antes de etiquetar una columna, busca los jobs que hacen `SELECT *` sobre su tabla."
  - id: authorized-views
    type: explain
    title: { en: "Share a result, not its source", es: "Comparte el resultado, no la fuente" }
    text:
      en: "To query an ordinary BigQuery view, you also need access to its tables. An **authorized view** is itself granted access to the source dataset. Put it in a separate dataset and give readers Data Viewer only there: they see just what its SQL returns."
      es: "Para consultar una vista normal de BigQuery también necesitas acceso a sus tablas. Una **vista autorizada** recibe ella misma el acceso al dataset de origen. Ponla en otro dataset y da Data Viewer a los lectores solo ahí: verán únicamente lo que devuelve su SQL."
    language: sql
    code: |
      CREATE VIEW shared.pay_by_team AS
      SELECT team, AVG(salary) AS average
      FROM hr.staff
      GROUP BY team;
  - id: group-of-one
    type: code
    language: sql
    text:
      en: "Readers can query only the view, which is meant to hide individual salaries."
      es: "Los lectores solo pueden consultar la vista, que pretende ocultar los salarios individuales."
    prompt: { en: "What does this reader's query return?", es: "¿Qué devuelve la consulta de este lector?" }
    tables:
      staff: |
        team text | salary int
        data      | 50
        data      | 70
        legal     | 90
    code: |
      CREATE VIEW team_pay AS
      SELECT team, count(*) AS headcount,
        sum(salary) AS total
      FROM staff GROUP BY team;

      SELECT team, total FROM team_pay
      WHERE headcount < 2;
    options:
      - output: "legal | 90"
        correct: true
      - output: ""
        note:
          en: "Nothing in the view suppresses a group of one."
          es: "Nada en la vista suprime un grupo de una sola persona."
      - output: "legal | NULL"
        note:
          en: "A view masks nothing by itself; it returns what its SQL computes."
          es: "Una vista no enmascara nada por sí sola; devuelve lo que calcula su SQL."
    explanation:
      en: "The total of a one-person team is that person's salary. An authorized view is only as safe as its SQL: at the least, drop small groups with `HAVING`."
      es: "El total de un equipo de una persona es su salario. Una vista autorizada es tan segura como su SQL: como mínimo, descarta los grupos pequeños con `HAVING`."
  - id: perimeters
    type: explain
    title: { en: "IAM asks who; a perimeter asks where", es: "IAM mira quién; el perímetro, adónde" }
    text:
      en: "Someone who may read your table and write to a personal project can copy it there: both steps pass IAM. **VPC Service Controls** draws a **perimeter** around projects and blocks calls to protected services that cross it, unless an ingress or egress rule allows them. Its **dry run** mode only logs what it would block."
      es: "Quien puede leer tu tabla y escribir en un proyecto personal puede copiarla allí: ambos pasos cumplen con IAM. **VPC Service Controls** traza un **perímetro** alrededor de varios proyectos y bloquea las llamadas a servicios protegidos que lo crucen, salvo que las permita una regla de entrada o salida. Su modo **dry run** solo registra lo que bloquearía."
    tables:
      copy_requests: |
        iam   | same_perimeter | result
        allow | true           | allow
        allow | false          | deny
        deny  | true           | deny
  - id: perimeter-rollout
    type: order
    prompt: { en: "Add a perimeter without breaking unknown pipelines.", es: "Añade un perímetro sin romper pipelines que no conoces." }
    lines:
      - { en: "Create it in dry run mode", es: "Crearlo en modo dry run" }
      - { en: "Let a full cycle of jobs run", es: "Dejar correr un ciclo de jobs" }
      - { en: "Review the logged violations", es: "Revisar las infracciones del log" }
      - { en: "Allow the legitimate flows", es: "Permitir los flujos legítimos" }
      - { en: "Enforce the perimeter", es: "Pasarlo a modo de bloqueo" }
    explanation:
      en: "A perimeter blocks a forgotten partner export as readily as a leak. Observe it long enough to include the monthly jobs."
      es: "Un perímetro bloquea igual una fuga que una exportación olvidada a un socio. Obsérvalo el tiempo suficiente para incluir los jobs mensuales."
  - id: stop-copies
    type: mcq
    text:
      en: "Contractors must query customer rows in BigQuery. They must not be able to write the results into tables in their own company's projects."
      es: "Unos contratistas deben consultar filas de clientes en BigQuery. No deben poder escribir los resultados en tablas de los proyectos de su propia empresa."
    prompt: { en: "Which control blocks that copy?", es: "¿Qué control bloquea esa copia?" }
    options:
      - en: "An enforced perimeter around your projects"
        es: "Un perímetro activo en torno a tus proyectos"
        correct: true
      - en: "A read-only role on the customer dataset"
        es: "Un rol de solo lectura en el dataset"
        note:
          en: "Reading is all they need from you; their own project grants the write."
          es: "De ti solo necesitan la lectura; la escritura se la da su propio proyecto."
      - en: "An authorized view over the customer table"
        es: "Una vista autorizada sobre la tabla"
        note:
          en: "It limits what they see, not where they save it."
          es: "Limita lo que ven, no dónde lo guardan."
    explanation:
      en: "Only the perimeter looks at where the data is going. People can still see what they query, so keep using views and policy tags to limit that."
      es: "Solo el perímetro mira adónde van los datos. Las personas siguen viendo lo que consultan, así que limita eso con vistas y etiquetas de política."
