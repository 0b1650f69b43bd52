import pytest

from tests.content.adaptation.english.sentences import split_text


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The roots take in water from the soil; the leaves are full of air.",
            "The roots take in water from the soil. The leaves are full of air.",
        ),
        (
            "The river is very wide near the sea, but it is narrow in the hills.",
            "The river is very wide near the sea. But it is narrow in the hills.",
        ),
        (
            "The king built a wall around the town and the people were safe for years.",
            "The king built a wall around the town. The people were safe for years.",
        ),
        (
            "Although the moon is bright at night, it makes no light of its own.",
            "The moon is bright at night. But it makes no light of its own.",
        ),
        (
            "Because the ice is lighter than the water, it floats on the lake.",
            "The ice is lighter than the water. So it floats on the lake.",
        ),
        (
            "The crops failed in the second year because the rain came too late.",
            "The crops failed in the second year. This was because the rain came too late.",
        ),
        (
            "She opened the gate of the old farm and led the horses to the field.",
            "She opened the gate of the old farm. She led the horses to the field.",
        ),
        (
            "They will build a bridge over the river and repair the road to the coast.",
            "They will build a bridge over the river. They will repair the road to the coast.",
        ),
        (
            "The sun heats the water in the sea, which causes it to rise as vapour.",
            "The sun heats the water in the sea. This causes it to rise as vapour.",
        ),
        (
            "Marie Curie, who was born in Warsaw, moved to Paris in 1891.",
            "Marie Curie was born in Warsaw. Marie Curie moved to Paris in 1891.",
        ),
        (
            "“We need more rain,” says Ann Lee, a farmer from the north of Kenya.",
            "“We need more rain,” says Ann Lee. Ann Lee is a farmer from the north of Kenya.",
        ),
        (
            "Ann Lee, who runs a farm in Kenya, said the rain was late.",
            "Ann Lee runs a farm in Kenya. Ann Lee said the rain was late.",
        ),
        (
            "The storm hit the coast on Monday night, leaving 300 homes without power.",
            "The storm hit the coast on Monday night. This left 300 homes without power.",
        ),
        (
            "The forest is home to many animals, including monkeys, frogs and snakes.",
            "The forest is home to many animals. These include monkeys, frogs and snakes.",
        ),
        (
            "Many animals, such as bears and bats, are asleep for the whole winter.",
            "Many animals are asleep for the whole winter. These animals include bears and bats.",
        ),
        (
            "The body of an insect has three parts: the head, the thorax and the abdomen.",
            "The body of an insect has three parts. They are the head, the thorax and the abdomen.",
        ),
        (
            "The family sailed to New York, where they opened a small shop in 1902.",
            "The family sailed to New York. There, they opened a small shop in 1902.",
        ),
        (
            "Built in the year 1850, the hall is the largest in the town.",
            "The hall was built in the year 1850. The hall is the largest in the town.",
        ),
        (
            "After crossing the river at dawn, the army took the road to the city.",
            "The army crossed the river at dawn. Then the army took the road to the city.",
        ),
        (
            "The council closed the road to all cars in order to keep the young children safe.",
            "The council closed the road to all cars. The aim was to keep the young children safe.",
        ),
        (
            "He said that the bridge was weak and that the road was closed to cars.",
            "He said that the bridge was weak. He also said that the road was closed to cars.",
        ),
        (
            "The lake is full of fish, but the river is dry in summer, she said.",
            "The lake is full of fish, she said. But the river is dry in summer, she said.",
        ),
        (
            "The north of the land is very dry, while the south is green all year.",
            "The north of the land is very dry. Meanwhile, the south is green all year.",
        ),
        (
            "A mother of four, she earns very little from her stall in the market.",
            "She is a mother of four. She earns very little from her stall in the market.",
        ),
        (
            "Instead of taking the road to the city, she climbed the hill at dawn.",
            "She did not take the road to the city. Instead, she climbed the hill at dawn.",
        ),
        (
            "As well as giving us wool, the farm sells cheese to the shops.",
            "The farm gives us wool. The farm also sells cheese to the shops.",
        ),
        (
            "The sailor, whose boat sank in the storm, swam to the island.",
            "The sailor’s boat sank in the storm. The sailor swam to the island.",
        ),
        (
            "The king of Spain, who was born in 1500, ruled for forty years.",
            "The king of Spain was born in 1500. The king of Spain ruled for forty years.",
        ),
        (
            "The park, covering 40 square miles, is home to many rare birds.",
            "The park covers 40 square miles. The park is home to many rare birds.",
        ),
        (
            "The new law angered many farmers, who feared a fall in prices.",
            "The new law angered many farmers. These farmers feared a fall in prices.",
        ),
        (
            "She later met Ann Lee, a nurse from Leeds, who gave her a job.",
            "She later met Ann Lee, a nurse from Leeds. Ann Lee gave her a job.",
        ),
        (
            "The leaders of ten countries met in Paris to sign the new peace treaty.",
            "The leaders of ten countries met in Paris. The aim was to sign the new peace treaty.",
        ),
        (
            "The old captain left the navy in 1805 after losing his ship in a storm.",
            "The old captain left the navy in 1805. This was after the old captain lost his ship "
            "in a storm.",
        ),
        (
            "Many families left the valley on Monday as the wind pushed the fire north.",
            "Many families left the valley on Monday. This happened as the wind pushed the fire "
            "north.",
        ),
        (
            "The ice on the lake melted in March, suggesting that the winter was mild.",
            "The ice on the lake melted in March. This suggested that the winter was mild.",
        ),
        (
            "She says the river is low because the rain came too late.",
            "She says the river is low. She says that this is because the rain came too late.",
        ),
        (
            "The town was quiet for many years, but in May the king built a fort.",
            "The town was quiet for many years. But in May the king built a fort.",
        ),
        (
            "The north is poor in oil, but the ports of Peru, Chile and Cuba are rich.",
            "The north is poor in oil. But the ports of Peru, Chile and Cuba are rich.",
        ),
    ],
)
def test_splits_into_two_complete_sentences(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "If the water is hot, the sugar melts and the tea becomes sweet.",
        "People believed that the Earth was flat and the Sun moved around it.",
        "Ptolemy said the planets move but the Earth is still at the centre.",
        "The glass did not break because it was cold in the room that day.",
        "The link between a poor diet and heart disease is strong in many countries.",
        "Few people came to the meeting on Monday and signed the letter.",
        "She spoke slowly in the hall so the children could follow the story.",
        "Add the flour to the bowl and stir the mixture for two minutes.",
        "“The river is very wide near the sea, but it is narrow in the hills.”",
        "Is the river wide near the sea, and is it narrow in the hills?",
        "A mammal is an animal that feeds its young on milk from the mother.",
        "Lions in the wild eat animals that are too weak to run away.",
        "They sold apples from Kent, a basket of pears, and the last of the plums.",
        "The son of King Henry, who was born in 1500, ruled for forty years.",
        "He was woken by a horn as vans and trucks entered the old market.",
        "He filled his bag with the pens and books the teacher had lent him.",
        "The game pleased many Dutch and other Europeans in the years before it reached Peru.",
        "The coach agreed to pick a place for Kim, 12, but left open the day of the match.",
        "The plan was to fertilise the lower field and spread the seed to the east.",
        "The march was calm all day, with police staying away and crowds singing songs.",
        "There is a prize for the race between Kent and Essex, due to start at the lake today.",
        "The plane was on its way to the airport when it hit a flock of birds.",
        "He worked for ten years in Leeds as a teacher who loved his job.",
        (
            "Its goals are the repair of its roof; removal of the piles of sand; links with "
            "schools; and growth."
        ),
        "She drew a set of maps on silk—the Atlas of Rivers—which lasted for centuries.",
        (
            "The school has praised the start of its walk and talk project for new pupils "
            "saying children need friends."
        ),
        "They accused the king of planning the attack in order to hide his own crimes.",
        "Oxygen is a gas with no smell but is vital for nearly all living things.",
        "The cells form a tissue, the tissues form an organ, and the organs form a system.",
        "The club is helping 40 pupils who are living on farms to reach a library.",
        "At sea level, water freezes at 0 degrees and boils at 100 degrees.",
        "Good care provided years ago in Chile and Peru has helped the old people there.",
        "It is the best thing in the shop – a lamp that needs no oil and could last for years.",
        "They took him to the island – which is very small and has no phone – to meet the mayor.",
        "They are fighting the cold, the wind and something added to the soil in May.",
        "The new port will bring more trade to Peru, which has a long coast.",
        "“It is a long way to the top,” says Ann but notes that the path is safe.",
        "She asked the school for a clear plan, according to which each class has a garden.",
        "From the short rhyme to the long tale you tell your friends, a good story pleases.",
        "In the end no law was passed that year, a condition for the new aid.",
        "Runners Ann Lee, Bo Chan and Cy Ray, the best runner in the school, will race.",
        "The river is wide (it is deep, but it is slow) near the old town.",
    ],
)
def test_keeps_sentence_whose_split_could_change_its_meaning(text):
    assert split_text(text) == text


def test_keeps_case_of_a_name_that_starts_the_second_sentence():
    text = "The water in the lake is clean; pH is measured there every day."

    assert split_text(text).endswith("clean. pH is measured there every day.")


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "The children visited an old water mill (which was built by monks long ago).",
            "The children visited an old water mill. This was built by monks long ago.",
        ),
        (
            "Ann Lee (who teaches music at the local school) has written a book about birds.",
            "Ann Lee teaches music at the local school. Ann Lee has written a book about birds.",
        ),
        (
            "Doctors check the health of the heart from the pulse (the number of beats in a "
            "minute).",
            "Doctors check the health of the heart from the pulse. This is the number of beats in "
            "a minute.",
        ),
    ],
)
def test_splits_bracketed_relative_or_final_description(text, expected):
    assert split_text(text) == expected


@pytest.mark.parametrize(
    "text",
    [
        "The children visited an old water mill last week (see the map on page nine).",
        "The old port was known as the “Gate of Bombay” (the former spelling of Mumbai).",
        "The first jar holds salt water; the second jar holds fresh water.)",
    ],
)
def test_keeps_other_brackets(text):
    assert split_text(text) == text


def test_keeps_antecedent_next_to_its_pronoun():
    text = "On Monday, Ann Lee, who lives in Leeds, won the long race because the leader fell."
    expected = (
        "On Monday, Ann Lee, who lives in Leeds, won the long race. "
        "This was because the leader fell."
    )

    assert split_text(text) == expected


@pytest.mark.parametrize(
    ("text", "expected"),
    [
        (
            "There are three main types of blood vessels: arteries, veins, and capillaries.",
            "There are three main types of blood vessels. "
            "These are arteries, veins, and capillaries.",
        ),
        (
            "The dead leaves are eaten by decomposers – organisms that live in the soil.",
            "The dead leaves are eaten by decomposers. These are organisms that live in the soil.",
        ),
    ],
)
def test_splits_counted_list_or_plural_description(text, expected):
    assert split_text(text) == expected


def test_keeps_list_that_no_count_announces():
    text = "The class uses short codes on the chart to compare families: FA, MO, and BR."

    assert split_text(text) == text


def test_keeps_examples_of_first_half_of_pair():
    text = "The farm has raised both the number of crops, such as oats and rye, and their price."

    assert split_text(text) == text
