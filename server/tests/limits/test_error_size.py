"""The work and the message of a refusal do not grow with the number of mistakes."""


def test_validation_of_a_list_stops_at_its_first_invalid_item(project):
    result = project.push_creation("report", defectSnapshots=[{"number": 1}] * 100)

    assert result["message"] == "defectSnapshots.0.id: Field required"


def test_message_names_at_most_five_unknown_fields(project):
    result = project.push_creation("floor", **{f"extra{index}": 1 for index in range(100)})

    assert result["message"].count("extra") == 5
